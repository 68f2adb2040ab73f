// Between a note and the editor's form.
import { deviceClock, placeInstant, toIso } from '#core/localTime.js';
import { idOfKey } from '#core/media.js';
import { detailNames } from '#core/notes/details.js';
import { likelyEnd } from '#core/notes/routine.js';
import { noteDetails } from '#core/notes/schema.js';
import { canBeTimed, isBreastfeed, isRunning } from '#core/notes/vocabulary.js';

const NO_DETAILS = Object.fromEntries(Object.keys(noteDetails.shape).map((name) => [name, null]));
const TYPED_DETAILS = ['leftSec', 'rightSec', 'amountMl', 'temperatureC', 'medicine', 'dose'];

/** `ending` is `none`, `timer` or `ended`; the form always holds an end time, used only with the last. */
export const formValuesOf = (note, now) => ({
  babyIds: [note.babyId],
  text: note.text ?? '',
  category: note.category,
  occurredAt: note.occurredAt,
  ending: isRunning(note) ? 'timer' : note.endedAt ? 'ended' : 'none',
  endedAt: note.endedAt ?? toIso(likelyEnd({ ...note, ...placeInstant(note.occurredAt, deviceClock) }, now)),
  details: { ...NO_DETAILS, ...note.details },
  media: { added: [], removedKeys: [] },
});

/** Whether anything was typed or added. Choices alone are not worth a draft, whose old time would be saved unseen. */
export const hasContent = ({ text, media, details }) =>
  Boolean(text.trim()) || media.added.length > 0 || TYPED_DETAILS.some((name) => details[name]);

function detailsOf({ category, details, ending }) {
  const shown = {
    ...details,
    running: ending === 'timer',
    ...(details.side === 'left' && { rightSec: null }),
    ...(details.side === 'right' && { leftSec: null }),
    ...(isBreastfeed({ details }) && !details.amountMl && { milk: null }),
  };
  return Object.fromEntries(detailNames({ category, details }).map((name) => [name, shown[name]]));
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
