import AsyncStorage from '@react-native-async-storage/async-storage';
import { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import * as Location from 'expo-location';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { Platform } from 'react-native';

import { verdictOn } from '@/core/almanac/verdicts';
import { dayOf } from '@/core/calendar/dates';
import { shareFile, sharePicture, shareText } from '@/services/share';
import { deleteDeviceData } from '@/stores/leaving';
import { flushStores } from '@/stores/persisted';
import { usePlanning } from '@/stores/planning';
import { useSettings } from '@/stores/settings';

import { layOutCard, letFramesPass, openApp, press } from '../support/app';

jest.mock('@/services/share');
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

describe('a day', () => {
  test('shows its pillars, marks a disputed activity and opens its verdict', async () => {
    await openApp('/day/2027-01-06');
    expect(screen.getByRole('button', { name: /^Day pillar 乙酉/ })).toBeOnTheScreen();
    await press('Wedding, Suitable, Common almanacs disagree');
    expect(screen.getByText('A suitable day')).toBeOnTheScreen();
    expect(screen.getByText(/^Common almanacs allow few things/)).toBeOnTheScreen();
    expect(screen.getByText(/^Death’s Day/)).toBeOnTheScreen();
  });

  test('never lists medical treatment to avoid', async () => {
    expect(verdictOn('medical', dayOf(2027, 1, 7)).verdict).toBe('avoid');
    await openApp('/day/2027-01-07');
    await press(/^Show all/);
    expect(screen.getAllByRole('button', { name: /, (Suitable|Neutral|Avoid)/ })).toHaveLength(27);
    expect(screen.queryByText(/Medical/)).toBeNull();
  });
});

test('the finder takes dates from the phone’s picker, and a date opens its reasons', async () => {
  await openApp('/finder?from=2027-01-06');
  await press(/^Dates/);
  await pickDate(/^From\b/, '2027-06-01');
  expect(screen).toHaveSearchParams(expect.objectContaining({ to: '2027-06-30' }));
  await pickDate(/^From\b/, '2027-01-10');
  await press(/Tuesday 26 January 2027/, 'link');
  expect(await screen.findByText('A suitable day')).toBeOnTheScreen();
  expect(screen.getByText(/chapter 11, leaf 14b/)).toBeOnTheScreen();
  expect(screen).toHavePathname('/almanac/move_house/2027-01-26');
});

test('a family adds a person, sends its date, and erases both with its data', async () => {
  await openApp('/finder?activity=wedding&from=2027-10-01&to=2027-12-31&days=sat,sun');
  await press(/^People/);
  fireEvent.changeText(await screen.findByLabelText('Name or role'), 'Bride');
  await press('Add');
  expect(screen.getByText('Choose an animal, or give a birth date.')).toBeOnTheScreen();
  await press('Find it from a birth date');
  await pickDate(/^Born/, '1996-02-19');
  await press('Add');
  await press('Back to the dates');
  expect(screen.getByText('Clashes with Bride (Rat)')).toBeOnTheScreen();

  await press('Shortlist Sunday 19 December 2027', 'checkbox');
  await press(/^Share/);
  await press('Send as text');
  expect(shareText).toHaveBeenCalledWith(
    expect.stringMatching(/^Wedding: Bride \(Rat\)\n\nSunday 19 December 2027\n/),
  );
  await press('Send as a picture');
  await layOutCard();
  expect(sharePicture).toHaveBeenCalledTimes(1);
  await press('Add to my calendar');
  expect(shareFile).toHaveBeenCalledWith(
    'wedding-2027-12-19.ics',
    'text/calendar',
    expect.stringContaining('DTSTART;VALUE=DATE:20271219'),
  );

  await act(flushStores);
  expect(await AsyncStorage.getItem('iching/planning')).toContain('Bride');
  await act(deleteDeviceData);
  await letFramesPass();
  expect(await AsyncStorage.getItem('iching/planning')).toBeNull();
  expect(usePlanning.getState()).toMatchObject({ people: [], shortlists: {} });
});

test('the calendar jumps to its last month and goes no further', async () => {
  await openApp('/calendar?date=2027-03-01');
  await press('March 2027');
  fireEvent.changeText(screen.getByLabelText('Year, 1901 to 2100'), '2100');
  await press('December', 'radio');
  expect(screen.getByText('December 2100')).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Next month' })).toBeDisabled();
});

describe('finding the zone from location', () => {
  beforeEach(() => openApp('/zone', { timeZone: null }));

  test('asks only on the tap, for a rough position, and waits to be confirmed', async () => {
    askPermission.mockResolvedValue({ status: 'granted' });
    readPosition.mockResolvedValue({ coords: { latitude: 25.03, longitude: 121.56 } });
    await screen.findByText('Tokyo time');
    expect(askPermission).not.toHaveBeenCalled();
    await press(/Find from my location/);
    await screen.findByText('Are you on Taipei time?');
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
