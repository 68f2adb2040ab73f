// A file on the server, as `{ url, name, mimeType, onBytes }`. The link carries its own pass, since a browser's
// download cannot send a header. The bytes go straight to disk.
import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';

/** The folder holds one file at a time, since the app that a file is shared with may read it late. */
function download({ url, name, onBytes }) {
  const folder = new Directory(Paths.cache, 'leaving');
  if (folder.exists) folder.delete();
  folder.create();
  return File.downloadFileAsync(url, new File(folder, name), {
    onProgress: ({ bytesWritten }) => onBytes?.(bytesWritten),
  });
}

// Android and iOS spell the code differently.
const unlessCancelled = (error) => (/CANCELLED/.test(error.code) ? null : Promise.reject(error));

/** Saves into a folder that the person picks. Resolves to `saved` or `cancelled`; in a browser, to `started`. */
export async function saveFile(file) {
  const folder = await Directory.pickDirectoryAsync().catch(unlessCancelled);
  if (!folder) return 'cancelled';
  await (await download(file)).move(folder);
  return 'saved';
}

export const CAN_SHARE_FILES = true;

/** Offers it to the share sheet. */
export async function shareFile(file) {
  await shareAsync((await download(file)).uri, { mimeType: file.mimeType });
}
