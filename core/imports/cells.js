// Dates, times and durations as trackers, phones' locales and spreadsheets spell them.
import { isCalendarDate } from '../calendar.js';
import { DAY_MS, toIso } from '../localTime.js';
import { readDecimal, sum, withoutThousandsMark } from '../numbers.js';
import { remembered } from '../remembered.js';

const LONGEST_VALUE = 60;

const lettersAndDigits = remembered((text) =>
  text
    .normalize('NFKC')
    .toLowerCase()
    .replace(/[^\p{L}\p{N}]/gu, ''),
);

/** The form in which headers and keywords are compared: letters and digits only. */
export const keyword = (text) => lettersAndDigits(text.slice(0, LONGEST_VALUE));

const MONTHS = 'jan feb mar apr may jun jul aug sep oct nov dec'.split(' ');
const DATE = /^(\d{1,4}|[a-z]{3,9})[-/.年 ]+(\d\d?|[a-z]{3,9})[-/.,月 ]+(\d{1,4})(?!\d)[日.]?(?:t|,? ?(?:at )?)(.*)$/;
const TIME = /^(上午|下午)? ?(\d\d?)[:.](\d\d)(?:[:.](\d\d(?:\.\d+)?))? ?(?:([ap])\.? ?m\.?)?(z|[+-]\d\d:?\d\d)?$/;
const SERIAL_DAY = /^[345]\d{4}([.,]\d+)?$/;
const SERIAL_DAY_OF_1970 = 25_569;

function calendarDate(year, month, day) {
  if (year.length !== 2 && year.length !== 4) return undefined;
  const monthNumber = MONTHS.indexOf(month.slice(0, 3)) + 1 || month;
  const date = [year.padStart(4, '20'), String(monthNumber).padStart(2, '0'), day.padStart(2, '0')].join('-');
  return isCalendarDate(date) ? date : undefined;
}

const either = (date) => ({ 'day-first': date, 'month-first': date });

const readings = remembered((parts) => {
  const [first, second, third] = parts.split(' ');
  if (/^\d{4}$/.test(first)) return either(calendarDate(first, second, third));
  const [dayFirst, monthFirst] = [calendarDate(third, second, first), calendarDate(third, first, second)];
  if (/[a-z]/.test(first + second)) return either(dayFirst ?? monthFirst);
  return { 'day-first': dayFirst, 'month-first': monthFirst };
});

const readTimeOfDay = remembered((text) => {
  const [, halfBefore, hour, minute, second = 0, halfAfter, offset] = TIME.exec(text) ?? [];
  const half = halfBefore ?? halfAfter;
  if (!hour || hour > (half ? 12 : 23) || minute > 59 || second >= 60) return undefined;
  const hourOfDay = half ? (hour % 12) + (half === 'p' || half === '下午' ? 12 : 0) : hour;
  return { time: `${String(hourOfDay).padStart(2, '0')}:${minute}`, ms: Math.round(second * 1000), offset };
});

/**
 * `{ dates, time, ms, offset }`, or nothing. `dates` holds the date by each order of day and month, where that order
 * gives a real one. A bare date has no `time`.
 */
export function readWhen(cell) {
  if (cell.length > LONGEST_VALUE) return undefined;
  let text = cell
    .normalize('NFKC')
    .toLowerCase()
    .replace(/\p{Cf}/gu, '')
    .replace(/\s+/g, ' ');
  if (SERIAL_DAY.test(text)) {
    const ms = (readDecimal(text) - SERIAL_DAY_OF_1970) * DAY_MS;
    text = toIso(Math.round(ms / 1000) * 1000)
      .slice(0, 19)
      .replace('T', ' ');
  }
  const [, first, second, third, rest] = DATE.exec(text) ?? [];
  const dates = first && readings(`${first} ${second} ${third}`);
  if (!dates || !Object.values(dates).some(Boolean)) return undefined;
  const timeOfDay = rest ? readTimeOfDay(rest) : {};
  return timeOfDay && { dates, ...timeOfDay };
}

/** Spells out "1.2E+02". */
export const withoutExponent = (cell) => (/^[\d.,]+e[+-]?\d+$/i.test(cell) ? String(readDecimal(cell)) : cell);

const SECONDS_IN = { h: 3600, m: 60, s: 1 };
const DURATION_PART = /(\d+(?:[.,]\d+)?) ?(?:([hms])[a-z]*\.?,? ?|$)/gy;

/** The seconds in "01:15", "00:08R", "1 hr 5 min" or a bare number of `unit`, or NaN. */
export function readSeconds(cell, unit = 'minutes') {
  if (cell.length > LONGEST_VALUE) return NaN;
  let text = withoutExponent(cell.normalize('NFKC')).toLowerCase();
  if (unit.startsWith('s')) text = withoutThousandsMark(text);
  // A spreadsheet takes 00:21 for a time of day, and may save it as 12:21 AM.
  const [, hours, minutes, seconds = 0, am] = /^(\d+):(\d\d)(?::(\d\d))? ?(?:[lr]|(am))?$/.exec(text) ?? [];
  if (hours) return (am ? hours % 12 : hours) * 3600 + minutes * 60 + Number(seconds);
  const parts = [...text.matchAll(DURATION_PART)];
  if (parts.map(([whole]) => whole).join('') !== text) return NaN;
  const lengths = parts.map(([, number, letter = unit[0]]) => readDecimal(number) * SECONDS_IN[letter]);
  return Math.round(sum(lengths));
}
