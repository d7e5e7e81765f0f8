import { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import * as Location from 'expo-location';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { Platform } from 'react-native';

import { useSettings } from '@/stores/settings';

import { letFramesPass, openApp, press } from '../support/app';

jest.mock('expo-location', () => ({
  Accuracy: { Low: 2 },
  PermissionStatus: { GRANTED: 'granted' },
  requestForegroundPermissionsAsync: jest.fn(),
  getCurrentPositionAsync: jest.fn(),
}));

const askPermission = Location.requestForegroundPermissionsAsync as jest.Mock;
const readPosition = Location.getCurrentPositionAsync as jest.Mock;
beforeEach(() => jest.clearAllMocks());

async function pickDate(field: RegExp, date: string) {
  const picked = new Date(`${date}T12:00:00Z`);
  await press(field);
  if (Platform.OS === 'android') {
    const [picker] = (DateTimePickerAndroid.open as jest.Mock).mock.lastCall;
    act(() => picker.onValueChange({}, picked));
  } else {
    fireEvent(screen.UNSAFE_getByType('DateTimePicker' as never), 'valueChange', {}, picked);
    await press('Done');
  }
  await letFramesPass();
}

test('the finder takes dates from the phone’s picker, and a date opens its reasons', async () => {
  await openApp('/finder?from=2027-01-06');
  await pickDate(/^To\b/, '2027-01-01');
  expect(screen.getByText('The range ends before it begins.')).toBeOnTheScreen();
  await pickDate(/^To\b/, '2027-01-31');
  await press(/Tuesday 26 January 2027/, 'link');
  expect(await screen.findByText('A suitable day')).toBeOnTheScreen();
  expect(screen.getByText(/chapter 11, leaf 14b/)).toBeOnTheScreen();
  expect(screen).toHavePathname('/almanac/move_house/2027-01-26');
});

test('the calendar jumps to its last year and goes no further', async () => {
  await openApp('/calendar?date=2027-12-01');
  await press('Jump to a year');
  fireEvent.changeText(screen.getByLabelText('Year, 1901 to 2100'), '2100');
  await press('Go');
  expect(screen.getByText('December 2100')).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Next month' })).toBeDisabled();
});

describe('finding the zone from location', () => {
  beforeEach(() => openApp('/zone', { timeZone: null }));

  test('asks only on the tap, for a rough position, and waits to be confirmed', async () => {
    askPermission.mockResolvedValue({ status: 'granted' });
    readPosition.mockResolvedValue({ coords: { latitude: 25.03, longitude: 121.56 } });
    await screen.findByText('Tokyo');
    expect(askPermission).not.toHaveBeenCalled();
    await press(/Find from my location/);
    await screen.findByText('Is your zone Taipei?');
    expect(readPosition).toHaveBeenCalledWith({ accuracy: Location.Accuracy.Low });
    expect(useSettings.getState().timeZone).toBeNull();
    await press('Use this zone');
    expect(useSettings.getState().timeZone).toBe('Asia/Taipei');
  });

  test('leaves the device’s zone when refused', async () => {
    askPermission.mockResolvedValue({ status: 'denied' });
    await press(/Find from my location/);
    await screen.findByText(/Location was not allowed/);
    expect(readPosition).not.toHaveBeenCalled();
    expect(useSettings.getState().timeZone).toBeNull();
  });

  test('gives up on a position that never comes', async () => {
    askPermission.mockResolvedValue({ status: 'granted' });
    readPosition.mockReturnValue(new Promise(() => {}));
    await press(/Find from my location/);
    await act(() => jest.advanceTimersByTimeAsync(20_000));
    expect(screen.getByText(/Your zone could not be found/)).toBeOnTheScreen();
  });
});
