const MOST_BYTES = 24e6;
const MOST_PICTURES = 400;
const TIMEOUT_MS = 60_000;

// In the order of their last use.
const blobs = new Map();

function keep(name, blob) {
  blobs.delete(name);
  blobs.set(name, blob);
  let bytes = [...blobs.values()].reduce((sum, { size }) => sum + size, 0);
  for (const [oldest, { size }] of blobs) {
    if (bytes <= MOST_BYTES && blobs.size <= MOST_PICTURES) break;
    blobs.delete(oldest);
    bytes -= size;
  }
}

export async function storedImage({ http, userId }, mediaKey, signal) {
  const name = `${userId}:${mediaKey}`;
  const options = { responseType: 'blob', timeout: TIMEOUT_MS, signal };
  const blob = blobs.get(name) ?? (await http.get(`/media/${mediaKey}`, options));
  keep(name, blob);
  return blob;
}

export const clearImageCache = async () => blobs.clear();
