import { addDays, addMonths, isCalendarDate } from '#core/calendar.js';
import { calendarDate, object, parse, text } from '#core/fields.js';
import { membersOf } from '../../platform/http/access.js';
import { wholeList } from '../../platform/http/paging.js';
import { babyKind } from '../../platform/records/kinds.js';
import { diaryReader } from './days.js';
import { outlinesOfPeriod, totalsOfPeriod } from './periods.js';

const dayQuery = object({ date: calendarDate('Date') });
const monthQuery = object({
  month: text('Month', 20).refine((month) => isCalendarDate(`${month}-01`), 'Month must be written like 2026-03.'),
});

async function routes(app) {
  const diary = diaryReader(app);
  const ofBaby = membersOf(babyKind, 'babyId');

  app.get('/diary', ofBaby, ({ access, query }) => diary.day(access.id, parse(dayQuery, query).date));

  app.get('/diary/days', ofBaby, async ({ access, query }) => {
    const from = `${parse(monthQuery, query).month}-01`;
    return wholeList(await diary.datesBetween(access.id, from, addDays(addMonths(from, 1), -1)));
  });

  app.get('/diary/totals', ofBaby, async ({ access, query }) =>
    wholeList(await totalsOfPeriod(app.db, access.id, query)),
  );

  app.get('/diary/outlines', ofBaby, async ({ access, query }, reply) => {
    const outlines = wholeList(await outlinesOfPeriod(app.db, access.id, query));
    return reply.type('application/json; charset=utf-8').compress({ ...outlines, outlines: true });
  });
}

export default { routes };
