import { screen } from 'expo-router/testing-library';
import { Share } from 'react-native';

import { openApp, press } from '../support/app';

const CAST = '/plate?lines=968879&at=2027-01-06T01:30:00Z&tz=Asia/Shanghai';
const row = (name) => screen.findByRole('button', { name });

test('the plate speaks each row, and follows the topic and the chosen line', async () => {
  await openApp(CAST);
  await row(/^Third line.*Wealth 辰 earth, strong, you, useful spirit/);

  await press('Choose a topic');
  await press(/^Career/, 'radio');
  await row(/^Third line.*hides Officer 酉 metal, strong, useful spirit/);
  expect(await screen.findByText('18, 30 January')).toBeOnTheScreen();

  await press(/^Second line/);
  await press('Make Wealth 辰 earth the useful spirit');
  await row(/^Second line.*becomes Wealth 辰 earth, strong, useful spirit/);
  await press('Let the topic choose the line');
  await row(/^Third line.*hides Officer 酉 metal, strong, useful spirit/);
});

test('an illness asks whose and how long, names no date, and can be cleared', async () => {
  await openApp(CAST);
  await press('Choose a topic');
  await press(/^An illness/);
  await press('Months or years', 'radio');
  await press('Parents or a teacher', 'radio');
  expect((await screen.findAllByText(/See a doctor/)).length).toBeGreaterThan(0);
  expect(screen.queryByText('When')).toBeNull();

  await press('Topic: A parent’s or elder’s long illness');
  await press('No topic', 'radio');
  expect(await screen.findByText('When')).toBeOnTheScreen();
});

test('the plate goes to the share sheet as text', async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
  await openApp(`${CAST}&topic=career`);
  await press('Share');
  await press('As text');
  expect(share.mock.calls[0][0].message).toMatch(
    /Day 乙酉.*風雷益.*hides Officer 酉.*It can be had/s,
  );
});
