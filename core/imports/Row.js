import { MEASURES } from '../growth/measures.js';
import { LIMITS } from '../limits.js';
import { HOUR_MS, instantAt, MINUTE_MS, wallTime } from '../localTime.js';
import { AMOUNT_RANGE, TEMPERATURE_RANGE } from '../notes/vocabulary.js';
import { RuleError } from '../RuleError.js';
import { describeRange, readQuantity } from '../units.js';
import { keyword, readSeconds, readWhen, withoutExponent } from './cells.js';

const AMOUNTS = {
  // Finer than a typed amount, so that thousands of bottles in ounces keep their total.
  amountMl: { kind: 'volume', ...AMOUNT_RANGE, decimals: 4 },
  temperatureC: { kind: 'temperature', ...TEMPERATURE_RANGE },
  ...Object.fromEntries(MEASURES.map((each) => [each.field, each])),
};
const LONGEST_AMOUNT = 40;

export const quoted = (cell) => `“${cell.length > 40 ? `${cell.slice(0, 40).toWellFormed()}…` : cell}”`;

/**
 * One row of a file, for a format to read by its columns' names. Each reader takes the cell that it understood.
 * What is left goes into the note as words, so nothing in a row is lost.
 */
export class Row {
  #columns;
  #cells;
  #answers;
  #zone;
  warnings = [];

  /** `answers` is `{ zone(), clockOf(zone), unitOf(kind, cell), dateOf(dates, cell) }`: what the file itself cannot say. */
  constructor(columns, cells, answers) {
    this.#columns = columns;
    this.#cells = [...cells];
    this.#answers = answers;
  }

  #filled(name) {
    return this.#columns.get(name)?.find(({ index }) => this.#cells[index]);
  }

  /** The first of these names that the file has. */
  named(...names) {
    return names.find((name) => this.#columns.has(name));
  }

  peek(name) {
    const column = this.#filled(name);
    return column ? this.#cells[column.index] : '';
  }

  take(name) {
    const cell = this.peek(name);
    for (const { index } of this.#columns.get(name) ?? []) this.#cells[index] = '';
    return cell;
  }

  /** What `meanings` holds for the cell's keyword. */
  choice(name, meanings) {
    const word = keyword(this.peek(name));
    if (!Object.hasOwn(meanings, word)) return undefined;
    this.take(name);
    return meanings[word];
  }

  get zone() {
    return (this.#zone ??= this.#answers.zone());
  }

  set zone(zone) {
    this.#zone = zone;
  }

  /** The instant in a cell. A bare date needs `timeIfNone`. */
  instant(name, timeIfNone) {
    const cell = this.take(name);
    if (!cell) throw new RuleError('The row has no date.');
    const when = readWhen(cell);
    if (!when) throw new RuleError(`${quoted(cell)} is not a date and time, such as 2026-03-21 14:05.`);
    const date = this.#answers.dateOf(when.dates, cell);
    if (!date) throw new RuleError(`${quoted(cell)} has its day and month the other way round.`);
    const { time = timeIfNone, ms = 0, offset } = when;
    if (!time) throw new RuleError(`${quoted(cell)} has no time of day.`);
    const wall = `${date}T${time}`;
    return ms + (offset ? Date.parse(wall + offset.toUpperCase()) : instantAt(wall, this.#answers.clockOf(this.zone)));
  }

  /** The end in a cell, or else `seconds` after `start`, or nothing. */
  end(name, start, seconds) {
    const afterDuration = seconds === undefined ? undefined : start + seconds * 1000;
    if (!this.peek(name)) return afterDuration;
    const end = this.instant(name);
    if (end >= start && !(end < afterDuration - 2 * MINUTE_MS)) return end;
    // When clocks go back an hour comes twice, and an end that is too early is in the second.
    const clock = this.#answers.clockOf(this.zone);
    return wallTime(end + HOUR_MS, clock) === wallTime(end, clock) ? end + HOUR_MS : end;
  }

  #keepAsWords(name, reason) {
    this.warnings.push(`${quoted(this.peek(name))} ${reason}, so it is kept as words in the note.`);
  }

  seconds(name) {
    const column = this.#filled(name);
    if (!column) return undefined;
    const seconds = readSeconds(this.peek(name), column.unit);
    if (!(seconds <= LIMITS.noteSpanDays * 24 * 3600))
      return this.#keepAsWords(name, `is not a duration of up to ${LIMITS.noteSpanDays} days`);
    this.take(name);
    return seconds;
  }

  /** The metric value for a note's or a measurement's `field`. Trackers write 0 for "none". */
  amount(field, name, { unit = this.#filled(name)?.unit, cell = this.peek(name), decimals } = {}) {
    if (!cell) return undefined;
    const { kind, min, max } = AMOUNTS[field];
    const typed = withoutExponent(cell.slice(0, LONGEST_AMOUNT).normalize('NFKC'));
    const isBare = /^[\d., ]+$/.test(typed) && /[1-9]/.test(typed);
    // A body temperature's number says which scale it is on.
    const suffix = isBare && kind !== 'temperature' ? unit || this.#answers.unitOf(kind, cell) : '';
    const value = readQuantity(kind, typed + suffix, undefined, decimals ?? AMOUNTS[field].decimals);
    if (value !== 0 && !(value >= min && value <= max))
      return this.#keepAsWords(name, `is not an amount ${describeRange(kind, { min, max })}`);
    this.take(name);
    return value || undefined;
  }

  /** The cells that nothing took, each as `{ label, cell }`. */
  leftOver() {
    const left = [];
    let width = 0;
    for (const columns of this.#columns.values()) {
      width += columns.length;
      for (const { index, label } of columns) if (this.#cells[index]) left.push({ label, cell: this.#cells[index] });
    }
    // A comma that should have been quoted pushes cells past the last column.
    for (const cell of this.#cells.slice(width)) if (cell) left.push({ cell });
    return left;
  }
}
