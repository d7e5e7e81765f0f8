import { act, fireEvent, screen, within } from 'expo-router/testing-library';

import { loadVerse } from '@/content/verses';
import { readJournal } from '@/services/journal/loading';
import { sharePicture } from '@/services/share';
import { useCast } from '@/stores/cast';
import { saveReading } from '@/stores/journal';

import { layOutCard, openApp, press } from '../support/app';
import { aReading } from '../support/journal';

jest.mock('@/services/share');

const hexagramsShown = () =>
  screen
    .getAllByRole('link', { name: /^Hexagram \d+/ })
    .map((link) => /\d+/.exec(link.props.accessibilityLabel)[0]);

async function castBy(method: string) {
  await press(method, 'radio');
  for (let line = 0; line < 6; line++)
    await press(method === 'By hand' ? /^9\b/ : /^(Toss|Count) the/);
  for (const wait of [6000, 6000, 1200]) await act(() => jest.advanceTimersByTimeAsync(wait));
  expect(screen).toHavePathname('/reading');
  const { id, primaryHex } = useCast.getState().unsaved;
  expect(hexagramsShown()[0]).toBe(String(primaryHex));
  return id;
}

test.each(['Three coins', 'Yarrow stalks', 'By hand'])(
  'three casts in a row by %s are read, with Back, Discard and Save between them',
  async (method) => {
    await openApp('/cast');
    const discarded = await castBy(method);
    await press('Back');
    await press('Read the hexagram');
    expect(screen).toHavePathname('/reading');
    await press('Back');
    await press('Cast another');
    await press('Discard it');

    const savedOnItsPage = await castBy(method);
    await press('Save');
    await screen.findByRole('button', { name: 'Saved' });
    await press('Back');

    const savedOnLeaving = await castBy(method);
    await press('Back');
    await press('Cast another');
    await press('Save it and cast another');
    const ids = (await act(readJournal)).records.map(({ id }) => id);
    expect([discarded, savedOnItsPage, savedOnLeaving].map((id) => ids.includes(id))).toEqual([
      false,
      true,
      true,
    ]);
  },
);

test.each([
  ['988888', [24, 2]],
  ['977888', [11, 46]],
  ['788888', [24]],
])('%s reads as %j with its verse', async (lines, numbers) => {
  await openApp(`/reading?lines=${lines}`);
  const { gist } = await loadVerse(numbers[0], numbers.at(-1), 'en');
  expect(await screen.findByText(gist)).toBeOnTheScreen();
  expect(hexagramsShown()).toEqual(numbers.map(String));
});

test('the Reading opens with its answer, and the commentators are a tap away', async () => {
  await openApp('/reading?lines=988888');
  await screen.findByRole('heading', { name: 'Turn back early.' });
  screen.getByText(/^You have gone a little way wrong/);
  screen.getByText(/^In plain words.*Favourable$/);
  expect(screen.queryByText(/Yan Hui/)).toBeNull();
  await press('What the commentators say');
  await press('Cheng Yi');
  screen.getByText(/^A Confucian teacher/);
});

test('a question added to a link’s reading saves it, and can be corrected', async () => {
  await openApp('/reading?lines=888889');
  for (const [opener, question] of [
    ['Add your question', 'Shuld I?'],
    ['Shuld I?', 'Should I?'],
  ]) {
    await press(opener);
    fireEvent.changeText(screen.getByLabelText('Your question'), question);
    await press('Done');
  }
  screen.getByRole('button', { name: 'Saved' });
  const { records } = await act(readJournal);
  expect(records.filter(({ question }) => question?.endsWith('uld I?'))).toMatchObject([
    { question: 'Should I?' },
  ]);
  expect(JSON.stringify(screen.getSearchParams())).not.toContain('Should');
});

test('the picture has the question only if it is chosen', async () => {
  const { id, question } = await saveReading(aReading());
  await openApp(`/reading?id=${id}`);
  await press('Share as a picture');
  for (const chosen of [false, true]) {
    if (chosen) await press(/question/, 'switch');
    jest.mocked(sharePicture).mockRejectedValueOnce(new Error('refused'));
    await press('Share the picture');
    const card = within(screen.getByTestId('share-card', { includeHiddenElements: true }));
    const shown = (text) => card.queryByText(text, { includeHiddenElements: true }) !== null;
    expect([shown('Turn back early.'), shown(question)]).toEqual([true, chosen]);
    await layOutCard();
  }
  expect(sharePicture).toHaveBeenCalledTimes(2);
});

test('a case with no date has only its plate', async () => {
  await openApp('/reading?lines=777977&month=辰月&day=戊申');
  screen.getByText(/^A case has no date/);
  expect(screen.queryByRole('tab')).toBeNull();
  expect(screen.queryByRole('button', { name: 'Save' })).toBeNull();
});

test('guidance of the first release still shows whole', async () => {
  const paragraphs = ['You ask: “Go?” The cast gives Return.', 'the middle.', 'the very end.'];
  const guidance = paragraphs.join('\n\n');
  const { id } = await saveReading({
    ...aReading({ topic: 'career' }),
    guidance,
    guidanceTopic: 'career',
  });
  await openApp(`/guidance?id=${id}`);
  for (const paragraph of paragraphs) await screen.findByText(paragraph);
  expect(screen.queryByText(/^Outdated/)).toBeNull();
});

test('hexagrams take their Traditional names', async () => {
  await openApp('/reading?lines=778788', { language: 'zh-Hant' });
  expect(screen.getByRole('link', { name: /^第54卦，歸妹/ })).toBeOnTheScreen();
  await screen.findByRole('img', { name: '繇辭的水墨畫' });
});
