import { useStore } from 'zustand';
import { useShallow } from 'zustand/react/shallow';
import { deviceZone } from '../../utils/when';
import { holdFile } from '../device/storage/heldFiles';
import { newId } from '../records';
import { useAccount } from '../session';
import { heldNameOf } from './withUploads';

/** The queued files that `isWanted` picks. */
export const useUploads = (isWanted = () => true) =>
  useStore(
    useAccount().uploads.state,
    useShallow(({ entries }) => entries.filter(isWanted)),
  );

export const useNoteUploads = (noteId) => useUploads(({ noteIds }) => noteIds.includes(noteId));

/** From 0 to 1 while the file is being sent, else undefined. */
export const useUploadProgress = (id) => useStore(useAccount().uploads.state, ({ progress }) => progress[id]);

/** Keeps a picked file on the device, and resolves to what a draft or the upload queue needs to know of it. */
export async function holdPicked({ userId }, babyId, { type, file, takenAt }) {
  const id = newId();
  const fileName = heldNameOf({ userId, babyId, id, type });
  await holdFile(fileName, file);
  return { id, type, fileName, takenAt, timeZone: deviceZone() };
}
