// How a write in the outbox reads under "Not sent".
import { changedFields, withChanges } from '#core/edits.js';
import { MEASURES } from '#core/growth/measures.js';
import { deviceClock, describeDuration, localDateAt } from '#core/localTime.js';
import { CATEGORIES, DIAPER_KINDS, FEED_METHODS, MILKS, SIDES } from '#core/notes/vocabulary.js';
import { KINDS } from '../../services/sync/kinds';
import { showDate, showTime } from '../../utils/when';

const ACTION_WORDS = { create: 'New', delete: 'Deleted', attach: 'Photo added', detach: 'Photo removed' };
const TIMER_WORDS = { end: 'ended', reopen: 'restarted', 'top-up': 'top-up added', 'undo-top-up': 'top-up removed' };

const showMoment = (time) => `${showDate(localDateAt(Date.parse(time), deviceClock))}, ${showTime(time)}`;
const asTyped = (words) => words;
const oneOf = (names) => (value) => names[value];
const amountOf =
  (kind) =>
  (metric, { units }) =>
    units.show(kind, metric);
const showSeconds = (seconds) => describeDuration(seconds / 60);

/** `[label, show(value, { units, babyName })]` by field. */
const VALUES = {
  occurredAt: ['Time', showMoment],
  endedAt: ['End', showMoment],
  timer: ['Timer', ({ action, at }) => `${TIMER_WORDS[action] ?? 'changed'} at ${showTime(at)}`],
  'details.side': ['Side', oneOf(SIDES)],
  'details.leftSec': ['Left', showSeconds],
  'details.rightSec': ['Right', showSeconds],
  'details.amountMl': ['Amount', amountOf('volume')],
  'details.milk': ['Milk', oneOf(MILKS)],
  'details.temperatureC': ['Temperature', amountOf('temperature')],
  'details.medicine': ['Medicine', asTyped],
  'details.dose': ['Dose', asTyped],
  date: ['Date', showDate],
  ...Object.fromEntries(MEASURES.map(({ field, label, kind }) => [field, [label, amountOf(kind)]])),
  status: ['Status', asTyped],
  givenDate: ['Date given', showDate],
  dueDate: ['Due date', showDate],
  remind: ['Reminder', (isOn) => (isOn ? 'on' : 'off')],
  done: ['Task', (isDone) => (isDone ? 'done' : 'not done')],
  note: ['Note', asTyped],
  text: ['Text', asTyped],
};

// A new record's title and baby say these already.
const EDITED_VALUES = {
  babyId: ['Moved to', (id, { babyName }) => babyName(id)],
  takenAt: ['Taken', showMoment],
  category: ['Category', oneOf(CATEGORIES)],
  'details.method': ['How', oneOf(FEED_METHODS)],
  'details.kind': ['Kind', oneOf(DIAPER_KINDS)],
  ...VALUES,
};

function valuesOf({ action, fields }, context) {
  const isNew = action === 'create';
  const values = { ...fields, ...changedFields([{}], { details: fields.details }) };
  const isBlank = (name) => (values[name] ?? '') === '';
  return Object.entries(isNew ? VALUES : EDITED_VALUES)
    .filter(([name]) => name in values && !(isNew && isBlank(name)))
    .map(([name, [label, show]]) => ({ label, value: isBlank(name) ? 'removed' : show(values[name], context) }));
}

/** `{ title, facts, values }`: the record, whose it is and what was done to it, and what was entered. */
export function describeUnsent(entry, context) {
  const record = withChanges(entry.base, entry.fields);
  const { babyId = record.babyId, localDate, date = localDate } = entry.base ?? {};
  return {
    title: KINDS[entry.kind].describe(record) ?? 'Note',
    facts: [babyId && context.babyName(babyId), date && showDate(date), ACTION_WORDS[entry.action] ?? 'Changed'],
    values: valuesOf(entry, context),
  };
}
