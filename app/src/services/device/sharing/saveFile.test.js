import { Directory, File } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { saveFile, shareFile } from './saveFile';

const mockDownloaded = { uri: 'file:///cache/outgoing/all.zip', move: jest.fn() };
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));
jest.mock('expo-file-system', () => ({
  Paths: { cache: 'cache' },
  Directory: Object.assign(
    jest.fn(() => ({ exists: false, create() {} })),
    { pickDirectoryAsync: jest.fn() },
  ),
  File: Object.assign(
    jest.fn((_, name) => ({ name })),
    {
      downloadFileAsync: jest.fn(async (url, file, { onProgress }) => {
        onProgress({ bytesWritten: 5, totalBytes: -1 });
        return mockDownloaded;
      }),
    },
  ),
}));

const file = { url: 'https://home.example/all?pass=1', name: 'all.zip', mimeType: 'application/zip' };
beforeEach(() => void jest.clearAllMocks());

test('a file is downloaded to disk, and moved to the chosen folder', async () => {
  const [folder, onBytes] = [{ uri: 'content://documents' }, jest.fn()];
  Directory.pickDirectoryAsync.mockResolvedValue(folder);
  expect(await saveFile({ ...file, onBytes })).toBe('saved');
  expect(File.downloadFileAsync).toHaveBeenCalledWith(file.url, { name: 'all.zip' }, expect.anything());
  expect(onBytes).toHaveBeenCalledWith(5);
  expect(mockDownloaded.move).toHaveBeenCalledWith(folder, { overwrite: true });
});

test.each(['ERR_PICKER_CANCELLED', 'ERR_FILE_PICKING_CANCELLED'])('%s downloads nothing', async (code) => {
  Directory.pickDirectoryAsync.mockRejectedValue({ code });
  expect(await saveFile(file)).toBe('cancelled');
  expect(File.downloadFileAsync).not.toHaveBeenCalled();
});

test('a shared file is the downloaded one', async () => {
  await shareFile(file);
  expect(shareAsync).toHaveBeenCalledWith(mockDownloaded.uri, { mimeType: 'application/zip' });
});
