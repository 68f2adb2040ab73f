import { useStore } from 'zustand';
import { useShallow } from 'zustand/react/shallow';
import { useAccount } from '../session';

/** The queued files that `isWanted` picks. */
export const useUploads = (isWanted = () => true) =>
  useStore(
    useAccount().uploads.state,
    useShallow(({ entries }) => entries.filter(isWanted)),
  );

export const useNoteUploads = (noteId) => useUploads(({ noteIds }) => noteIds.includes(noteId));

/** From 0 to 1 while the file is being sent, else undefined. */
export const useUploadProgress = (id) => useStore(useAccount().uploads.state, ({ progress }) => progress[id]);
