// Calendar dates are "YYYY-MM-DD" strings, which sort and compare as text.
import { addMonths as shiftMonths } from 'date-fns/addMonths';
import { isExists } from 'date-fns/isExists';
import { lightFormat } from 'date-fns/lightFormat';
import { DAY_MS, deviceClock, localDateAt, toIso } from './localTime.js';

/** The average month. */
export const MONTH_DAYS = 30.4375;

function partsOf(date) {
  const [year, month, day] = date.split('-').map(Number);
  return [year, month - 1, day];
}

export const isCalendarDate = (text) => /^[12]\d{3}-\d\d-\d\d$/.test(text) && isExists(...partsOf(text));

/** Local noon, which exists on every day, whatever the clocks do at midnight. */
export const toNoon = (date) => new Date(...partsOf(date), 12);

/** The date that this device's own calendar shows at an instant. */
export const deviceDate = (instant) => localDateAt(instant, deviceClock);

// A bare date parses as midnight in UTC, where every day is equally long.
export const addDays = (date, days) => toIso(Date.parse(date) + days * DAY_MS).slice(0, 10);

/** Month ends clamp: a month after 31 January is the last day of February. */
export const addMonths = (date, months) => lightFormat(shiftMonths(toNoon(date), months), 'yyyy-MM-dd');

export const daysBetween = (from, to) => (Date.parse(to) - Date.parse(from)) / DAY_MS;
