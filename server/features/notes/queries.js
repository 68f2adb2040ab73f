import { addDays } from '#core/calendar.js';
import { LIMITS } from '#core/limits.js';
import { searchWords } from '#core/notes/search.js';
import { dayParts } from '#core/notes/timing.js';
import { isRunning, ROUTINE_CATEGORIES } from '#core/notes/vocabulary.js';
import { byTime } from '#core/order.js';
import { prepared } from '../../platform/database/prepared.js';
import { pageBefore, readCursor, toPage } from '../../platform/http/paging.js';
import { shownIn } from '../../platform/records/hidden.js';
import { presentNote } from './rows.js';

// More than one, so that Home still knows the last feed after an offline Undo.
const LATEST_OF_A_KIND = 3;
// Enough to find the last bottle among some days of breastfeeds.
const FEEDINGS_READ = 60;

const notesOf = (db, babyId) => shownIn(db, 'notes').where({ babyId });
// For queries that an index answers alone, which asking for the author would prevent.
const storedNotesOf = (db, babyId) => db('notes').where({ babyId });
const runningNotes = (db, babyId) => notesOf(db, babyId).whereNotNull('runningSince');
const distinctNotes = (rows) =>
  [...new Map(rows.map((row) => [row.id, row])).values()].map(presentNote).sort(byTime('occurredAt'));

const findPage = prepared((db, { babyId, category, patterns, ...place }) => {
  const pageOf = (notes) => pageBefore(notes.where(category ? { category } : {}), 'occurredAt', place);
  if (!patterns) return pageOf(notesOf(db, babyId));
  const ids = pageOf(storedNotesOf(db, babyId)).select('id').whereRaw(`"searchText" <> ''`);
  for (const pattern of patterns) ids.whereRaw(`"searchText" like ? escape '!'`, [pattern]);
  return pageBefore(shownIn(db, 'notes').whereIn('id', ids), 'occurredAt', {});
});

export async function feedPage(db, babyId, { cursor, category, q }) {
  const patterns = q ? searchWords(q).map((word) => `%${word.replace(/[!%_]/g, '!$&')}%`) : undefined;
  const rows = await findPage(db, { babyId, category: category ?? undefined, patterns, ...readCursor(cursor) });
  return toPage(rows, 'occurredAt', presentNote);
}

const findLatest = prepared((db, { babyId }) => {
  const newest = (category) =>
    notesOf(db, babyId)
      .where({ category })
      .orderBy('occurredAt', 'desc')
      .limit(category === 'feeding' ? FEEDINGS_READ : LATEST_OF_A_KIND)
      .as(category);
  return runningNotes(db, babyId).unionAll(ROUTINE_CATEGORIES.map((category) => db.from(newest(category))));
});

/** Running timers, and the newest few sleeps, diapers, and feedings of each method. */
export async function latestNotes(db, babyId) {
  const seen = {};
  return distinctNotes(await findLatest(db, { babyId }))
    .reverse()
    .filter((note) => {
      const kind = note.details?.method ?? note.category;
      seen[kind] = (seen[kind] ?? 0) + 1;
      return seen[kind] <= LATEST_OF_A_KIND || isRunning(note);
    });
}

const spanOf = (babyId, from, to) => ({ babyId, from, to, lastReach: addDays(to, LIMITS.noteSpanDays + 1) });

/** Notes that may reach into the span from an earlier day. */
const overnightNotes = (db, { babyId, from, lastReach }) =>
  notesOf(db, babyId).whereBetween('lastDate', [from, lastReach]).unionAll(runningNotes(db, babyId));

const findOvernight = prepared(overnightNotes);
const findAround = prepared((db, span) =>
  overnightNotes(db, span).unionAll(notesOf(db, span.babyId).whereBetween('localDate', [span.from, span.to])),
);
const findDates = prepared((db, { babyId, from, to }) =>
  storedNotesOf(db, babyId).whereBetween('localDate', [from, to]).distinct().pluck('localDate'),
);

/** The notes on the diary pages of a span of days, oldest first. */
export async function notesBetween(db, babyId, from, to) {
  const isInSpan = (date) => date >= from && date <= to;
  const notes = distinctNotes(await findAround(db, spanOf(babyId, from, to)));
  return notes.filter(
    (note) => isInSpan(note.localDate) || dayParts(note, Date.now()).some(({ date }) => isInSpan(date)),
  );
}

export const notesOnDay = (db, babyId, date) => notesBetween(db, babyId, date, date);

export async function noteDatesBetween(db, babyId, from, to) {
  const span = spanOf(babyId, from, to);
  const reached = (await findOvernight(db, span)).flatMap((row) => dayParts(presentNote(row), Date.now()));
  return [
    ...(await findDates(db, span)),
    ...reached.map(({ date }) => date).filter((date) => date >= from && date <= to),
  ];
}
