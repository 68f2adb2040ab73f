import { addDays, addMonths, isCalendarDate } from '#core/calendar.js';
import { dayTotals } from '#core/diary.js';
import { calendarDate, object, parse, text } from '#core/fields.js';
import { prepared } from '../../platform/database/prepared.js';
import { membersOf } from '../../platform/http/access.js';
import { wholeList } from '../../platform/http/paging.js';
import { babyKind } from '../../platform/records/kinds.js';

const dayQuery = object({ date: calendarDate('Date') });
const monthQuery = object({
  month: text('Month', 20).refine((month) => isCalendarDate(`${month}-01`), 'Month must be written like 2026-03.'),
});

/** A kind's part of the diary: its own queries, or plain ones on its date column. */
function sectionOf({ table, present, diary }) {
  const { dateColumn, orderBy = 'createdAt' } = diary;
  const findDay = prepared((db, { babyId, date }) =>
    db(table)
      .where({ babyId, [dateColumn]: date })
      .orderBy(orderBy),
  );
  const findDates = prepared((db, { babyId, from, to }) =>
    db(table).where({ babyId }).whereBetween(dateColumn, [from, to]).distinct().pluck(dateColumn),
  );
  return {
    onDay: async (db, babyId, date) => (await findDay(db, { babyId, date })).map(present),
    datesBetween: (db, babyId, from, to) => findDates(db, { babyId, from, to }),
    ...diary,
  };
}

async function routes(app) {
  const sections = Object.values(app.kinds)
    .filter(({ diary }) => diary)
    .map(sectionOf);
  const ofBaby = membersOf(babyKind, 'babyId');

  app.get('/diary', ofBaby, async ({ access, query }) => {
    const { date } = parse(dayQuery, query);
    const day = { date };
    for (const { section, onDay } of sections) day[section] = await onDay(app.db, access.id, date, app);
    return { ...day, totals: dayTotals(day.notes, date, Date.now()) };
  });

  app.get('/diary/days', ofBaby, async ({ access, query }) => {
    const from = `${parse(monthQuery, query).month}-01`;
    const to = addDays(addMonths(from, 1), -1);
    const dates = await Promise.all(sections.map(({ datesBetween }) => datesBetween(app.db, access.id, from, to)));
    return wholeList([...new Set(dates.flat())].sort());
  });
}

export default { routes };
