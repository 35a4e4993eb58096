import { getDocumentAsync } from 'expo-document-picker';

import { fakeDisk } from '@/__tests__/support/fileSystem';

import { pickTextFile } from '../pickFile';

jest.mock('expo-file-system', () => jest.requireActual('@/__tests__/support/fileSystem'));
jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));

// Three bytes a sign, so that pieces end inside one.
const TEXT = '€'.repeat(50_000);

function pick() {
  const uri = 'file:///data/cache/DocumentPicker/1.jsonl';
  fakeDisk.files.set(uri, Buffer.from(`\ufeff${TEXT}`));
  jest.mocked(getDocumentAsync).mockResolvedValue({ assets: [{ uri, name: 'drive.jsonl' }] });
  return pickTextFile();
}

afterEach(() => expect([fakeDisk.openHandles, fakeDisk.files.size]).toEqual([0, 0]));

test('a picked file arrives whole, in pieces, and leaves no copy', async () => {
  const pieces = [];
  await (await pick()).readText((piece) => pieces.push(piece));
  expect([pieces.length, pieces.join('')]).toEqual([3, TEXT]);
});

test('one that is refused leaves none either', async () => {
  await expect((await pick()).readText((piece) => JSON.parse(piece))).rejects.toThrow(SyntaxError);
});
