import { Directory, File, Paths } from 'expo-file-system';

const OUTGOING = 'outgoing';
// Where Expo's libraries leave their copies of what was picked.
const PICKED = ['DocumentPicker', 'ImagePicker', 'ImageManipulator'];

function removeFolder(name) {
  const folder = new Directory(Paths.cache, name);
  if (folder.exists) folder.delete();
  return folder;
}

/** A place for a file to save or share. It stays until the next, since the app that is given it may read it late. */
export function outgoingFile(name) {
  const folder = removeFolder(OUTGOING);
  folder.create();
  return new File(folder, name);
}

export const clearTemporaryFiles = () => [OUTGOING, ...PICKED].forEach(removeFolder);
