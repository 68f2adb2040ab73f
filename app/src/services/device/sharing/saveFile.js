// A file on the server, as `{ url, name, mimeType, onBytes }`. The link carries its own pass, since a browser's
// download cannot send a header. The bytes go straight to disk.
import { Directory, File } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { outgoingFile } from '../storage/temporaryFiles';

const download = ({ url, name, onBytes }) =>
  File.downloadFileAsync(url, outgoingFile(name), { onProgress: ({ bytesWritten }) => onBytes?.(bytesWritten) });

// Android and iOS spell the code differently.
const unlessCancelled = (error) => (/CANCELLED/.test(error.code) ? null : Promise.reject(error));

/** Saves into a folder that the person picks. Resolves to `saved` or `cancelled`; in a browser, to `started`. */
export async function saveFile(file) {
  const folder = await Directory.pickDirectoryAsync().catch(unlessCancelled);
  if (!folder) return 'cancelled';
  // A name holds a photo's key or an export's minute, so a file that has it already is an earlier copy.
  await (await download(file)).move(folder, { overwrite: true });
  return 'saved';
}

export const CAN_SHARE_FILES = true;

/** Offers it to the share sheet. */
export async function shareFile(file) {
  await shareAsync((await download(file)).uri, { mimeType: file.mimeType });
}
