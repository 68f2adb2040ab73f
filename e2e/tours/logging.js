import { answerDialog, field, tap } from '../support/screen.js';

export default async function tour({ page, visit, look, note, owner }) {
  await visit('NoteEditor', {}, 'What happened?');
  await tap(page, /^Save/);
  await look('note-error', 'Write something');
  await visit('NoteEditor', { noteId: note.id }, 'Delete note', 'edit-note');
  await tap(page, 'Delete note');
  await look('dialog', 'Delete this note?');
  await answerDialog(page, 'Cancel');
  await field(page, 'What happened?').fill('Worth keeping 值得记住');
  await owner.api.delete(`/notes/${note.id}`);
  await tap(page, /^Save/);
  await look('refused', 'to look at');
  await visit('NotSent', {}, 'Worth keeping');
  // Not the note above: while the phone still has a copy, its editor opens and stays.
  await visit('NoteEditor', { noteId: crypto.randomUUID() }, 'has been deleted', 'deleted-note');
}
