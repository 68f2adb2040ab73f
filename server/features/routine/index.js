// What a baby's last days say about now: the notes that the rules in core read, and the sleep forecast.
import { blankable, object, oneOf, parse, timestamp } from '#core/fields.js';
import { DAY_MS, toIso } from '#core/localTime.js';
import { LEARNING_DAYS, sleepForecast } from '#core/sleep/forecast.js';
import { prepared } from '../../platform/database/prepared.js';
import { membersOf } from '../../platform/http/access.js';
import { wholeList } from '../../platform/http/paging.js';
import { shownIn } from '../../platform/records/hidden.js';
import { babyKind } from '../../platform/records/kinds.js';
import { readRecord } from '../../platform/records/writes.js';
import { presentNote } from '../notes/rows.js';

// A sleep that ends on the first day that counts began before it.
const RECENT_DAYS = { sleep: LEARNING_DAYS + 1, health: 30, diaper: 2 };
const MOST_RECENT = 500;
const NO_FORECAST = { sleepAt: null, earliest: null, latest: null, basis: null };

const recentQuery = object({ category: oneOf('Category', Object.keys(RECENT_DAYS)) });
const forecastQuery = object({ at: blankable(timestamp('The time')) });

const newestFirst = (db, { babyId, category }) =>
  shownIn(db, 'notes').where({ babyId, category }).orderBy('occurredAt', 'desc').orderBy('id', 'desc');
const findNewest = prepared((db, of) => newestFirst(db, of).first('occurredAt'));
const findBetween = prepared((db, { from, to, ...of }) =>
  newestFirst(db, of).whereBetween('occurredAt', [from, to]).limit(MOST_RECENT),
);

async function notesUpTo(db, of, to) {
  const from = toIso(Date.parse(to) - RECENT_DAYS[of.category] * DAY_MS);
  return (await findBetween(db, { ...of, from, to })).map(presentNote);
}

async function routes(app) {
  const ofBaby = membersOf(babyKind, 'babyId');

  app.get('/notes/recent', ofBaby, async ({ access, query }) => {
    const of = { babyId: access.id, ...parse(recentQuery, query) };
    const newest = await findNewest(app.db, of);
    return wholeList(newest ? await notesUpTo(app.db, of, newest.occurredAt) : []);
  });

  app.get('/sleep-forecast', ofBaby, async (request) => {
    const at = parse(forecastQuery, request.query).at ?? toIso(Date.now());
    const baby = await readRecord(request, babyKind);
    const sleeps = await notesUpTo(app.db, { babyId: baby.id, category: 'sleep' }, at);
    return sleepForecast(sleeps, baby, Date.parse(at)) ?? NO_FORECAST;
  });
}

export default { routes };
