import { coalescedStorage } from '@/services/coalescedStorage';
import { deviceStorage } from '@/services/storage';

jest.mock('@/services/storage', () => ({ deviceStorage: { setItem: jest.fn() } }));
jest.mock('@/services/faults');

const setItem = jest.mocked(deviceStorage.setItem);

beforeEach(() => {
  jest.useFakeTimers();
  jest.resetAllMocks();
});

test('a question typed over three seconds takes a few writes, and the last is whole', async () => {
  const storage = coalescedStorage(jest.fn());
  const question = 'Should I go back to that work?';
  for (let typed = 1; typed <= question.length; typed++) {
    storage.setItem('cast', question.slice(0, typed));
    await jest.advanceTimersByTimeAsync(100);
  }
  await jest.runAllTimersAsync();
  expect(setItem).toHaveBeenCalledTimes(7);
  expect(setItem).toHaveBeenLastCalledWith('cast', question);
});

test('what is waiting is written when the app is left, and is read back before that', async () => {
  const storage = coalescedStorage(jest.fn());
  storage.setItem('cast', 'a');
  storage.setItem('cast', 'ab');
  expect(await storage.getItem('cast')).toBe('ab');
  void storage.flush();
  expect(setItem).toHaveBeenLastCalledWith('cast', 'ab');
});

test('a write that fails is reported, and tried again until it is stored', async () => {
  const onWritten = jest.fn();
  setItem.mockRejectedValueOnce(new Error('Full')).mockRejectedValueOnce(new Error('Full'));
  coalescedStorage(onWritten).setItem('cast', 'a');
  await jest.runAllTimersAsync();
  expect(onWritten.mock.calls).toEqual([[false], [false], [true]]);
});
