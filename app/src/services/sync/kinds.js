// What the phone knows about each kind of record, by its name in the change feed.
// - `path`: where it lives in the API.
// - `sortBy`, `thenBy`, `newestFirst`: its order in lists, which for a paged list must be the server's.
// - `filters`: list parameters that mean more than "this field equals that value".
// - `applyEdit(record, fields, viewer)`: where an edit does more than set its fields.
// - `settle(record)`: adds what the server would work out, to a record that is still in the outbox.
// - `diary`: its section of a diary day, the order there, and whether it is on a date.
// - `describe(record)`: its line under "Not sent".
import { deviceClock, fixedClock, placeInstant } from '#core/localTime.js';
import { noteSearch } from '#core/notes/search.js';
import { applyNoteEdit } from '#core/notes/edits.js';
import { partOn, settleNote } from '#core/notes/timing.js';
import { noteTitle } from '#core/notes/vocabulary.js';
import { doseName } from '#core/vaccines/names.js';
import { clockOf } from '../../utils/when';

const placeTaken = (record) => ({ ...placeInstant(record.takenAt, deviceClock), ...record });
const onLocalDate = (record, date) => record.localDate === date;

export const KINDS = {
  note: {
    path: '/notes',
    sortBy: 'occurredAt',
    newestFirst: true,
    filters: { q: (note, q) => noteSearch(q)(note) },
    applyEdit: applyNoteEdit,
    settle: (note, before = note) => settleNote(note, clockOf(before)),
    diary: { section: 'notes', isOn: (note, date) => Boolean(partOn(note, date, Date.now())) },
    describe: noteTitle,
  },
  media: {
    path: '/media',
    sortBy: 'takenAt',
    newestFirst: true,
    filters: { babyId: (item, babyId) => item.babyIds.includes(babyId) },
    settle: (item) => ({ ...item, ...placeInstant(item.takenAt, fixedClock(item.utcOffsetMinutes)) }),
    diary: { section: 'media', isOn: onLocalDate },
    describe: () => 'Photo or video',
  },
  assessmentResult: {
    path: '/assessment-results',
    sortBy: 'takenAt',
    newestFirst: true,
    settle: placeTaken,
    diary: { section: 'assessments', isOn: onLocalDate },
    describe: () => 'Assessment',
  },
  gamePlay: {
    path: '/game-plays',
    sortBy: 'date',
    filters: { from: (play, from) => play.date >= from },
    describe: () => 'Played game',
  },
  measurement: {
    path: '/measurements',
    sortBy: 'date',
    thenBy: 'createdAt',
    newestFirst: true,
    diary: { section: 'measurements', isOn: (measurement, date) => measurement.date === date },
    describe: () => 'Measurement',
  },
  dose: {
    path: '/doses',
    sortBy: 'dueDate',
    diary: { section: 'doses', isOn: (dose, date) => dose.status === 'given' && dose.givenDate === date },
    describe: doseName,
  },
  plan: { path: '/plans', sortBy: 'createdAt', newestFirst: true, describe: ({ tasks: [ticked] }) => ticked.title },
  recipe: { path: '/recipes', sortBy: 'createdAt', newestFirst: true },
};
