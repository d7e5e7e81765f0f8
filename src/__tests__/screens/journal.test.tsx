import { getDocumentAsync } from 'expo-document-picker';
import { act, fireEvent, screen, waitFor } from 'expo-router/testing-library';
import { shareAsync } from 'expo-sharing';

import { clearJournal, editReflection, mergeRecords } from '@/stores/journal';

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
  await clearJournal();
});

test('an empty journal takes a file, lists it and shares it again', async () => {
  mockFiles.set('file:///picked.json', `\ufeff${JSON.stringify(sample)}`);
  jest.mocked(getDocumentAsync).mockResolvedValue({ assets: [{ uri: 'file:///picked.json' }] });
  await openApp('/journal');
  await screen.findByRole('button', { name: 'Cast a reading' });
  await press('Import a journal');
  await press('Done');
  await type('Search your questions', 'ZOE');
  await screen.findByText('1 entry');
  screen.getByLabelText(
    `${reading.question}, Return changing to Earth, 6 January 2027, 1 reflection`,
  );

  await press('Export');
  await waitFor(() => expect(shareAsync).toHaveBeenCalled());
  const [[uri]] = jest.mocked(shareAsync).mock.calls;
  expect(JSON.parse(mockFiles.get(uri)).records).toEqual(sample.records);
});

test('a refused save keeps its text, and a second try stores it', async () => {
  await mergeRecords(sample.records);
  await openApp(`/journal/${reading.id}`);
  disk.writesLeft = 0;
  await type('New reflection', 'Worth keeping');
  await press('Add reflection');
  await screen.findByText(/could not be saved/);
  screen.getByDisplayValue('Worth keeping');

  disk.writesLeft = Infinity;
  await press('Add reflection');
  await screen.findByText('Worth keeping');
  expect(disk.text).toContain('"text":"Worth keeping","createdAt"');
});

test('an edit of a reflection that changed elsewhere keeps both texts', async () => {
  await mergeRecords(sample.records);
  await openApp(`/journal/${reading.id}`);
  await press('Edit');
  await type('Edit reflection', 'Written here');
  await act(() => editReflection(reflection, 'Written elsewhere'));
  await press('Save changes');
  await screen.findByText('Written elsewhere');
  await screen.findByText('Written here');
});
