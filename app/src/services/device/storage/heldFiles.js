// Picked files, kept by name where the system will not clear them until they are uploaded.
import { Directory, File, Paths } from 'expo-file-system';

function folder() {
  const held = new Directory(Paths.document, 'uploads');
  held.create({ idempotent: true });
  return held;
}

/** For a file that was made from a held one, such as a compressed video. */
export async function dropCopy(uri) {
  const file = new File(uri);
  if (file.exists) file.delete();
}

export const dropFile = async (name) => dropCopy(new File(folder(), name).uri);

export const holdFile = async (name, uri) => new File(uri).copy(new File(folder(), name));

export async function heldFile(name) {
  const file = new File(folder(), name);
  return file.exists ? file.uri : null;
}

export const heldNames = async () =>
  folder()
    .list()
    .map(({ name }) => name);

export const sizeOf = (uri) => new File(uri).size;

export const toFormPart = (uri) => ({ uri, name: 'upload', type: 'application/octet-stream' });

/** `{ uri, release }`, for showing a held photo. */
export const previewOf = (uri) => ({ uri, release() {} });
