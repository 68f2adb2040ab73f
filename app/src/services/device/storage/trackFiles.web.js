import { createStore, del, get, keys, set } from 'idb-keyval';

const store = createStore('parenting-tracks', 'tracks');
const uris = new Map();

export const savedTrackKeys = () => keys(store);
export const saveTrack = (key, bytes) => set(key, bytes, store);
export const removeTrack = (key) => del(key, store);

export async function trackUri(key) {
  const type = key.endsWith('.mp3') ? 'audio/mpeg' : 'audio/mp4';
  if (!uris.has(key)) uris.set(key, URL.createObjectURL(new Blob([await get(key, store)], { type })));
  return uris.get(key);
}
