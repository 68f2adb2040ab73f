import { z } from 'zod';
import { checkNote, noteFields } from '#core/notes/schema.js';
import { RuleError } from '#core/RuleError.js';
import { fieldsOf } from './noteValues';

export const noteForm = z.preprocess(
  (values) => ({ ...fieldsOf(values), babyIds: values.babyIds, media: values.media }),
  noteFields.extend({ babyIds: z.array(z.string()).min(1, 'Choose who this is about.'), media: z.any() }),
);

/** `earlierMedia` counts the files that the note had before this edit. */
export function checkNoteForm(note, earlierMedia = 0) {
  checkNote(note, Date.now());
  const hasMedia = earlierMedia + note.media.added.length > note.media.removedKeys.length;
  if (note.category === 'other' && !note.text && !hasMedia) {
    throw new RuleError('Write something, add a photo, or choose a category.', 'text');
  }
}
