import { z } from 'zod';
import { MINUTE_MS } from '#core/localTime.js';
import { checkAfterBirth, checkNote, noteFields } from '#core/notes/schema.js';
import { RuleError } from '#core/RuleError.js';
import { fieldsOf } from './noteValues';

export const noteForm = z.preprocess(
  (values) => ({ ...fieldsOf(values), babyId: values.babyIds[0], babyIds: values.babyIds, media: values.media }),
  noteFields.extend({
    babyId: z.string().optional(),
    babyIds: z.array(z.string()).min(1, 'Choose who this is about.'),
    media: z.any(),
  }),
);

const TIMES = { occurredAt: 'The time', endedAt: 'The end' };

// The server allows for a wrong clock. Here the clock is this phone's own, so only a time that was stored is excused.
export function checkTimes(note, { stored, babies, clock }) {
  const now = Date.now();
  const isChanged = (name) => note[name] !== stored?.[name];
  for (const [name, label] of Object.entries(TIMES)) {
    if (isChanged(name) && Date.parse(note[name]) > now + MINUTE_MS) {
      throw new RuleError(`${label} can’t be in the future.`, name);
    }
  }
  if (isChanged('occurredAt') || isChanged('babyId')) {
    for (const baby of babies.filter(({ id }) => note.babyIds.includes(id))) checkAfterBirth(note, baby, clock, now);
  }
  checkNote(note, now);
}

/** `stored` is the note being edited, and `earlierMedia` counts its files. `kind` is what a new one was opened as. */
export function checkNoteForm(note, { kind, earlierMedia, ...context }) {
  checkTimes(note, context);
  const { medicine, dose, temperatureC } = note.details;
  const hasMedia = earlierMedia + note.media.added.length > note.media.removedKeys.length;
  const isEmpty = !note.text && !hasMedia && !medicine && !temperatureC;
  const lacks = (wanted) => isEmpty && note.category === 'health' && kind === wanted;
  if ((dose && !medicine) || lacks('medicine')) throw new RuleError('Name the medicine.', 'details.medicine');
  if (lacks('temperature')) throw new RuleError('Enter the temperature.', 'details.temperatureC');
  if (isEmpty && note.category === 'other') {
    throw new RuleError('Write something, add a photo, or choose a category.', 'text');
  }
}
