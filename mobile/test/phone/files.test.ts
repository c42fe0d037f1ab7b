import { getDocumentAsync } from 'expo-document-picker';
import { shareAsync } from 'expo-sharing';
import convertRequestBody from 'react-native/Libraries/Network/convertRequestBody';
import { api } from '@/services/api/client';
import { uploadOf } from '@/services/api/upload';
import { pickFile, shareFile } from '@/services/device/files';

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));
jest.mock('expo-file-system', () => jest.requireActual('./support/nativeDisk').fileSystemModule(new Map()));

const { disk } = jest.requireMock('expo-file-system');

const PDFS = { mimeTypes: ['application/pdf'], maxBytes: 1024 * 1024 };
const picked = (size) => ({
  canceled: false,
  assets: [
    {
      uri: 'file:///cache/DocumentPicker/1.pdf',
      name: 'Prices.pdf',
      size,
      mimeType: 'application/pdf',
      lastModified: 0,
    },
  ],
});

test('a picked file reaches the network layer as its address on disk', async () => {
  jest.mocked(getDocumentAsync).mockResolvedValueOnce(picked(3));
  const { name, body } = await pickFile(PDFS);
  const adapter = async (config) => ({ status: 200, data: convertRequestBody(config.data), config });

  const { data, config } = await api.request({ method: 'PUT', url: '/file', adapter, ...uploadOf(body) });
  expect([name, data]).toEqual(['Prices.pdf', { uri: 'file:///cache/DocumentPicker/1.pdf' }]);
  expect(config.headers['Content-Type']).toBe('application/octet-stream');
});

test('a file that is too large is refused, and cancelling is no error', async () => {
  jest
    .mocked(getDocumentAsync)
    .mockResolvedValueOnce(picked(PDFS.maxBytes + 1))
    .mockResolvedValueOnce({ canceled: true, assets: null });

  await expect(pickFile(PDFS)).rejects.toThrow('Prices.pdf is over the limit of 1 MB.');
  expect(await pickFile(PDFS)).toBeNull();
});

test('a shared file replaces the last of its name, which cannot lead out of its folder', async () => {
  for (const byte of [1, 2])
    await shareFile({ name: '../Expo 1/2.xlsx', mimeType: 'a/b', bytes: Uint8Array.of(byte) });

  const uri = 'file:///cache/shared/..-Expo 1-2.xlsx';
  expect(shareAsync).toHaveBeenLastCalledWith(uri, expect.objectContaining({ mimeType: 'a/b' }));
  expect(disk.get(uri)).toEqual(Uint8Array.of(2));
});
