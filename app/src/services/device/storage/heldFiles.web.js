import { createStore, del, get, keys, set } from 'idb-keyval';

const store = createStore('parenting-uploads', 'files');

export const dropFile = (name) => del(name, store);
/** A blob goes by itself once nothing refers to it. */
export const dropCopy = async () => {};
export const holdFile = (name, blob) => set(name, blob, store);
export const heldFile = (name) => get(name, store);
export const heldNames = () => keys(store);
export const sizeOf = (blob) => blob.size;
export const toFormPart = (blob) => blob;

export function previewOf(blob) {
  const uri = URL.createObjectURL(blob);
  return { uri, release: () => URL.revokeObjectURL(uri) };
}
