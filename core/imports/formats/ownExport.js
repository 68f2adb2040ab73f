// The notes.csv and measurements.csv of our own export: how they are written, and read again.
import { parse } from '../../fields.js';
import { MEASURES } from '../../growth/measures.js';
import { fixedClock, wallTime } from '../../localTime.js';
import { METRIC } from '../../units.js';
import { timeZone } from '../../zones.js';
import { keyword } from '../cells.js';
import { LASTING_DETAILS, measurement, NOON } from '../drafts.js';

const DETAIL_COLUMNS = LASTING_DETAILS.map((name) => [name, keyword(name)]);
const MEASURE_FIELDS = MEASURES.map(({ field }) => field);
const LIKE_A_FORMULA = /^'*[=+\-@\t\r＝＋－＠]/;

/** A spreadsheet would run a cell that starts like a formula, and shows it as text after an apostrophe. */
export const asText = (cell) => (LIKE_A_FORMULA.test(cell) ? `'${cell}` : cell);
const fromText = (cell) => (LIKE_A_FORMULA.test(cell) ? cell.replace(/^'/, '') : cell);

const onItsClock = (timestamp, offset) =>
  timestamp && wallTime(Date.parse(timestamp), fixedClock(offset)).replace('T', ' ');

/** `start` and `end` are for people and spreadsheets. `occurredAt` and `endedAt` are exact, and are the ones read back. */
export const noteCells = (note) => ({
  start: onItsClock(note.occurredAt, note.utcOffsetMinutes),
  end: onItsClock(note.endedAt, note.endUtcOffsetMinutes),
  category: note.category,
  text: note.text,
  ...Object.fromEntries(LASTING_DETAILS.map((name) => [name, note.details?.[name]])),
  timeZone: note.timeZone,
  occurredAt: note.occurredAt,
  endedAt: note.endedAt,
});

export const measurementCells = (record) =>
  Object.fromEntries(['date', ...MEASURE_FIELDS].map((name) => [name, record[name]]));

function readNote(row) {
  if (row.peek('timezone')) row.zone = parse(timeZone, row.take('timezone'));
  const start = row.instant('occurredat');
  const amountMl = row.amount('amountMl', 'amountml', { unit: METRIC.volume });
  const details = DETAIL_COLUMNS.map(([name, column]) => [name, fromText(row.take(column)) || undefined]);
  return {
    category: row.take('category'),
    start,
    end: row.end('endedat', start),
    details: { ...Object.fromEntries(details), amountMl },
    words: [fromText(row.take('text'))],
  };
}

function readMeasurement(row) {
  // A bare date is the same in any zone.
  row.zone = 'UTC';
  const values = MEASURES.map(({ field, kind }) => [
    field,
    row.amount(field, keyword(field), { unit: METRIC[kind], decimals: 10 }),
  ]);
  return measurement(row.instant('date', NOON), Object.fromEntries(values));
}

export const ownExport = {
  source: 'export',
  readerFor(has) {
    if (has('occurredat', 'category')) return readNote;
    if (has('date', ...MEASURE_FIELDS.map(keyword))) return readMeasurement;
    // The export's other lists, such as plans, hold nothing to bring in.
    return has('id', 'familyid') && (() => []);
  },
  childOf: (row) => ({ name: fromText(row.take('baby')), id: row.take('babyid') || undefined }),
  ignored: ['id', 'start', 'end', 'addedby', 'photos'],
};
