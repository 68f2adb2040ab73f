// Settling a write under "Not sent", together with the files that were waiting with it.
import { SUPERSEDED } from '#core/edits.js';

export const lostToLaterEdit = ({ error }) => error?.code === SUPERSEDED.code;

/** Whether its record is on no server, so that its files have nowhere else to show. */
export const standsAlone = ({ action, error }) =>
  action === 'create' || (error?.status === 410 && error.field !== 'babyId');

const queuedFor = ({ uploads }, { recordId }) =>
  uploads.state.getState().entries.filter(({ noteIds }) => noteIds.includes(recordId));

export async function discardUnsent(account, entry) {
  await account.outbox.discard(entry);
  if (!standsAlone(entry)) return;
  for (const upload of queuedFor(account, entry)) await account.uploads.leaveNote(upload, entry.recordId);
}

/** Gives the files of a refused note to the new notes that it was saved as. `isKept(keyOrId)` picks them. */
export async function handOverFiles(account, refused, { babyId, noteIds, isKept }) {
  // An upload may have joined it since the editor opened.
  const { fields } = account.outbox.state.getState().refused.find(({ key }) => key === refused.key) ?? refused;
  for (const key of fields.mediaKeys?.filter(isKept) ?? []) {
    for (const recordId of noteIds)
      await account.outbox.add({ kind: 'note', action: 'attach', recordId, fields: { key } });
  }
  const kept = queuedFor(account, refused).filter(({ id }) => isKept(id));
  const notesOf = (upload) => [...upload.noteIds.filter((id) => id !== refused.recordId), ...noteIds];
  await account.uploads.add(kept.map((upload) => ({ ...upload, babyId, noteIds: notesOf(upload), error: null })));
}
