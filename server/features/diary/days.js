import { dayTotals } from '#core/totals.js';
import { prepared } from '../../platform/database/prepared.js';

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

/** Reads the diary, which every kind of record with a `diary` section is part of. */
export function diaryReader(app) {
  const sections = Object.values(app.kinds)
    .filter(({ diary }) => diary)
    .map(sectionOf);
  return {
    async day(babyId, date) {
      const day = { date };
      for (const { section, onDay } of sections) day[section] = await onDay(app.db, babyId, date, app);
      return { ...day, totals: dayTotals(day.notes, date, Date.now()) };
    },

    /** The dates that have records, in order. */
    async datesBetween(babyId, from, to) {
      const dates = await Promise.all(sections.map(({ datesBetween }) => datesBetween(app.db, babyId, from, to)));
      return [...new Set(dates.flat())].sort();
    },
  };
}
