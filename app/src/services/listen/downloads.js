import { create } from 'zustand';
import { removeTrack, savedTrackKeys, saveTrack, trackUri } from '../device/storage/trackFiles';

const DOWNLOAD_TIMEOUT_MS = 120_000;

/** The audio keys of the tracks on this device. */
export const useSavedTracks = create(() => ({ keys: [] }));

const underWay = new Map();

async function readSaved() {
  const keys = await savedTrackKeys();
  useSavedTracks.setState({ keys });
  return keys;
}

export const isSaved = ({ audioKey }) => useSavedTracks.getState().keys.includes(audioKey);

async function download(http, audioKey) {
  if ((await readSaved()).includes(audioKey)) return;
  const bytes = await http.get(`/media/${audioKey}`, { responseType: 'arraybuffer', timeout: DOWNLOAD_TIMEOUT_MS });
  await saveTrack(audioKey, bytes);
  await readSaved();
}

/** Resolves to the address of the track's copy on this device, loading it first if need be. */
export async function localCopy({ http }, { audioKey }) {
  if (!underWay.has(audioKey))
    underWay.set(
      audioKey,
      download(http, audioKey).finally(() => underWay.delete(audioKey)),
    );
  await underWay.get(audioKey);
  return trackUri(audioKey);
}

/** Frees the space of every other track. */
export async function keepOnly(tracks) {
  for (const key of await readSaved()) if (!tracks.some(({ audioKey }) => audioKey === key)) await removeTrack(key);
  await readSaved();
}
