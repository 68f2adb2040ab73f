import { setImmediate as letOthersIn } from 'node:timers/promises';
import { addDays } from '#core/calendar.js';
import { parse } from '#core/fields.js';
import { hasOutline, outlineOf } from '#core/notes/outline.js';
import { daysOf } from '#core/totals.js';
import { checkPeriod, periodFields } from '#core/trends.js';
import { notesBetween } from '../notes/queries.js';

const DAYS_AT_A_TIME = 31;

/** Joins the lists that `work(notes, part)` makes of a period, a month at a time so that a year stalls nobody. */
async function acrossPeriod(db, babyId, query, work) {
  const period = parse(periodFields, query);
  checkPeriod(period);
  const lists = [];
  for (let from = period.from; from <= period.to; from = addDays(from, DAYS_AT_A_TIME)) {
    if (lists.length) await letOthersIn();
    const [to] = [addDays(from, DAYS_AT_A_TIME - 1), period.to].sort();
    lists.push(work(await notesBetween(db, babyId, from, to), { from, to }));
  }
  return lists.flat();
}

export const totalsOfPeriod = (db, babyId, query) =>
  acrossPeriod(db, babyId, query, (notes, part) =>
    daysOf(notes, part, Date.now()).map(({ date, totals }) => ({ date, ...totals })),
  );

/** Newest first. A sleep that reaches into the next month is listed once. */
export async function outlinesOfPeriod(db, babyId, query) {
  const outlines = await acrossPeriod(db, babyId, query, (notes) => notes.filter(hasOutline).map(outlineOf));
  return [...new Map(outlines.map((outline) => [outline.id, outline])).values()].reverse();
}
