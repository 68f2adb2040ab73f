import { toast } from '../messages';
import { isTemporary } from './http';

/**
 * What becomes of a queued file whose baby or note was deleted: the changes to its entry, or null if nothing wants it.
 * It passes to a twin's note, or stays with the typed note under "Not sent", or else goes to the baby's album.
 */
export async function rescueUpload({ http, outbox }, entry, { field }) {
  const { waiting, refused } = outbox.state.getState();
  const unsent = [...waiting, ...refused].filter(({ action }) => action === 'create' || action === 'edit');
  const writeOf = (noteId) => unsent.find(({ recordId }) => recordId === noteId);

  const twinsNotes = [];
  for (const id of entry.noteIds) {
    const { babyId } = writeOf(id)?.fields.babyId
      ? writeOf(id).fields
      : await http.get(`/notes/${id}`).catch((error) => (isTemporary(error) ? Promise.reject(error) : {}));
    if (babyId && babyId !== entry.babyId) twinsNotes.push({ id, babyId });
  }
  if (twinsNotes.length) return { babyId: twinsNotes[0].babyId, noteIds: twinsNotes.map(({ id }) => id) };
  if (entry.noteIds.some(writeOf)) return { error: 'It is kept with its note, under Not sent.', isFinal: true };
  if (field !== 'noteIds') return null;
  toast(`That note was deleted, so your ${entry.type} goes to the album`);
  return { purpose: 'album', noteIds: [] };
}
