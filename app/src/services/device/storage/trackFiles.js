import { Directory, File, Paths } from 'expo-file-system';

// Not the cache folder, which the system may empty just when a track is wanted offline.
const folder = new Directory(Paths.document, 'tracks');

export const savedTrackKeys = async () => (folder.exists ? folder.list().map(({ name }) => name) : []);
export const trackUri = async (key) => new File(folder, key).uri;
export const removeTrack = async (key) => new File(folder, key).delete();

/** Written under another name first, so that half a track never counts as loaded. */
export async function saveTrack(key, bytes) {
  folder.create({ idempotent: true });
  const partial = new File(folder, `${key}.partial`);
  partial.create({ overwrite: true });
  partial.write(new Uint8Array(bytes));
  partial.rename(key);
}
