import { getDocumentAsync } from 'expo-document-picker';
import { act, fireEvent, screen, waitFor } from 'expo-router/testing-library';
import { shareAsync } from 'expo-sharing';
import { Platform } from 'react-native';

import { tombstoneOf } from '@/core/journal/merge';
import { importRecords } from '@/services/journal/importing';
import { eraseJournals } from '@/services/journal/leaving';
import { editReflection } from '@/services/journal/writing';

import sample from '../fixtures/journal-export-v1.json';
import { openApp, press } from '../support/app';
import { attach, Disk } from '../support/journal';

const mockFiles = new Map<string, string>();
jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));
jest.mock('expo-file-system', () => ({
  Paths: { cache: 'file:///cache' },
  File: jest.fn((...parts) => {
    const uri = parts.join('/');
    return {
      uri,
      size: mockFiles.get(uri)?.length,
      delete: () => mockFiles.delete(uri),
      create: () => mockFiles.set(uri, ''),
      write: (text) => mockFiles.set(uri, text),
      arrayBuffer: async () => Uint8Array.from(Buffer.from(mockFiles.get(uri))).buffer,
    };
  }),
}));

const [reading, , reflection] = sample.records;
const type = async (label: string, text: string) =>
  fireEvent.changeText(await screen.findByLabelText(label), text);

let disk: Disk;
beforeEach(async () => {
  attach((disk = new Disk()));
  await eraseJournals();
});

test('an empty journal takes a file, lists it and shares it again', async () => {
  mockFiles.set('file:///picked.json', `\ufeff${JSON.stringify(sample)}`);
  jest.mocked(getDocumentAsync).mockResolvedValue({ assets: [{ uri: 'file:///picked.json' }] });
  await openApp('/journal');
  await screen.findByRole('button', { name: 'Cast a reading' });
  await press('Import a journal');
  await press('Done');
  // On Android the picker gives the user's own file, and on iOS a copy.
  expect(mockFiles.has('file:///picked.json')).toBe(Platform.OS === 'android');
  await screen.findByText(/a new phone needs an export or an account\. Never exported\./);
  await type('Search questions and reflections', 'ZOE');
  await screen.findByText('1 entry');
  screen.getByLabelText(
    `${reading.question}, Return changing to Earth, 6 January 2027, 1 reflection`,
  );

  await press('Export');
  await waitFor(() => expect(shareAsync).toHaveBeenCalled());
  const [[uri]] = jest.mocked(shareAsync).mock.calls;
  expect(JSON.parse(mockFiles.get(uri)).records).toEqual(sample.records);
  await screen.findByText(/Last exported on/);
});

test('a refused save keeps its text, and a second try stores it', async () => {
  await importRecords(sample.records);
  await openApp(`/journal/${reading.id}?tab=reflections`);
  disk.isFull = true;
  await type('New reflection', 'Worth keeping');
  await press('Add reflection');
  await screen.findByText(/could not be saved/);
  screen.getByDisplayValue('Worth keeping');

  disk.isFull = false;
  await press('Add reflection');
  await screen.findByText('Worth keeping');
  expect(disk.text).toContain('"text":"Worth keeping","replaces"');
});

test('an edit of a reflection that changed elsewhere keeps both texts', async () => {
  await importRecords(sample.records);
  await openApp(`/journal/${reading.id}?tab=reflections`);
  await press('Edit');
  await type('Edit reflection', 'Written here');
  await act(() => editReflection(reflection, 'Written elsewhere'));
  await press('Save changes');
  await screen.findByText('Written elsewhere');
  await screen.findByText('Written here');
});

test('an import asks before it removes anything', async () => {
  await importRecords(sample.records);
  const records = [reading, reflection].map((record) => tombstoneOf(record, 0));
  mockFiles.set('file:///picked.json', JSON.stringify({ ...sample, records: [...records, 7] }));
  jest.mocked(getDocumentAsync).mockResolvedValue({ assets: [{ uri: 'file:///picked.json' }] });
  await openApp('/settings');
  await press(/^Import a journal/);
  await screen.findByText(/the deletion of 1 entry and 1 reflection/);
  screen.getByText(reflection.text);
  expect(disk.text).toContain('Zoë');
  await press('Import, and remove them');
  await screen.findByText('Removed, as the file records: 1 entry and 1 reflection.');
  screen.getByText(/Record 3 is not an entry/);
  expect(disk.text).not.toContain('Zoë');
});
