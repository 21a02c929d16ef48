import { getDocumentAsync } from 'expo-document-picker';
import { File } from 'expo-file-system';
import Share from 'react-native-share';

import { saveFile } from '../files';
import pickFile from '../pickFile';

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));

test('a file is written to the cache and handed to the share sheet', async () => {
  await saveFile({ name: 'year.csv', type: 'text/csv', content: 'Date' });
  const [[{ url, type }]] = Share.open.mock.calls;
  expect([await new File(url).text(), type]).toEqual(['Date', 'text/csv']);
});

test('closing the picker gives no file', async () => {
  getDocumentAsync.mockResolvedValue({ canceled: true, assets: null });
  expect(await pickFile()).toBeUndefined();
});

test('a second tap on an opening picker is ignored, and an unreadable file is not', async () => {
  getDocumentAsync
    .mockRejectedValueOnce({ code: 'ERR_PICKING_IN_PROGRESS' })
    .mockRejectedValueOnce({ code: 'ERR_FAILED_TO_READ_DOCUMENT' });
  expect(await pickFile()).toBeUndefined();
  await expect(pickFile()).rejects.toEqual({
    code: 'ERR_FAILED_TO_READ_DOCUMENT',
  });
});
