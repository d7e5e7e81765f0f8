import { ApiError, troubleOf } from '@/services/api/errors';
import { logFault } from '@/services/faults';
import { StorageError } from '@/services/storage';

jest.mock('@react-native-async-storage/async-storage', () => ({}));

test('a fault is logged with its kind and place, and none of the text that it quotes', () => {
  const warn = jest.spyOn(console, 'warn').mockImplementation();
  logFault('an import', new StorageError(new SyntaxError('Bad JSON: "Shall I\n at last leave?"')));
  logFault('a task', 'Shall I leave?');
  const logged = warn.mock.calls.join('\n');
  expect(logged).toMatch(/an import: StorageError[^]*SyntaxError[^]*faults\.test\.ts/);
  expect(logged).not.toMatch(/Shall|leave/);
});

test('only the storage’s own failure is called storage trouble', () => {
  const errors = [new StorageError(null), new TypeError(), new ApiError('offline')];
  expect(errors.map(troubleOf)).toEqual(['storage', 'bug', 'offline']);
});
