// Between a note and the editor's form.
import { idOfKey } from '#core/media.js';
import { canBeTimed, isRunning } from '#core/notes/vocabulary.js';

/** `ending` is `none`, `timer` or `ended`; the form always holds an end time, used only with the last. */
export const formValuesOf = (note, now) => ({
  babyIds: [note.babyId],
  text: note.text ?? '',
  category: note.category,
  occurredAt: note.occurredAt,
  ending: isRunning(note) ? 'timer' : note.endedAt ? 'ended' : 'none',
  endedAt: note.endedAt ?? now,
  details: { method: null, side: null, amountMl: null, kind: null, ...note.details },
  media: { added: [], removedKeys: [] },
});

function detailsOf({ category, details, ending }) {
  const running = ending === 'timer';
  if (category === 'diaper') return { kind: details.kind };
  if (category !== 'feeding') return category === 'sleep' ? { running } : null;
  const { method, side, amountMl } = details;
  return { method, running, ...(method === 'breast' && { side }), ...(method === 'bottle' && { amountMl }) };
}

/** The fields that the chosen category shows. What was typed under another one is left out. */
export const fieldsOf = (values) => ({
  text: values.text,
  category: values.category,
  occurredAt: values.occurredAt,
  endedAt: canBeTimed(values.category) && values.ending === 'ended' ? values.endedAt : null,
  details: detailsOf(values),
});

/** Takes a key or an id, since a queued file gains its key when it is sent, which may be before Save. */
export const isRemoved = ({ removedKeys }, key) => removedKeys.some((removed) => idOfKey(removed) === idOfKey(key));
