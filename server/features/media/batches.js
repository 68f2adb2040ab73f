// What one person adds to a baby's album at one sitting is a batch, and one entry in the feed. Its items share
// `batchAt`, the time at which the first of them arrived.
import { MINUTE_MS, placeInstant } from '#core/localTime.js';
import { zoneClock } from '#core/zones.js';
import { prepared } from '../../platform/database/prepared.js';
import { readCursor, toPage } from '../../platform/http/paging.js';
import { shownMedia } from './queries.js';

const LONGEST_PAUSE_MS = 30 * MINUTE_MS;
const PAGE_SIZE = 20;
const KEYS_SHOWN = 6;

const batched = (db, babyId) => shownMedia(db).where({ babyId }).whereNotNull('batchAt').orderBy('batchAt', 'desc');

/** The `batchAt` of a new item. */
export async function batchToJoin({ db, now }, { babyId, uploaderId }) {
  const last = await batched(db, babyId).where({ uploaderId }).orderBy('createdAt', 'desc').first();
  return last && Date.parse(now) - Date.parse(last.createdAt) <= LONGEST_PAUSE_MS ? last.batchAt : now;
}

const findBatches = prepared((db, { babyId, beforeTime, beforeId }) => {
  const batches = batched(db, babyId)
    .groupBy('batchAt', 'uploaderId')
    .orderBy('uploaderId', 'desc')
    .select('batchAt', 'uploaderId as id', db.raw(`count(nullif(type, 'photo')) as videos`))
    .count({ count: '*' })
    .min({ timeZone: 'timeZone' })
    .limit(PAGE_SIZE + 1);
  return beforeId ? batches.whereRaw('("batchAt", "uploaderId") < (?, ?)', [beforeTime, beforeId]) : batches;
});
const findKeys = prepared((db, batch) =>
  db('media').where(batch).orderBy(['createdAt', 'id']).limit(KEYS_SHOWN).pluck('key'),
);

const present = ({ batchAt, id: uploaderId, count, videos, timeZone }) => ({
  batchAt,
  ...placeInstant(batchAt, zoneClock(timeZone)),
  uploaderId,
  photos: count - videos,
  videos: Number(videos),
});

/** Newest first, each with the keys of its first few items. */
export async function batchPage(db, babyId, { cursor }) {
  const page = toPage(await findBatches(db, { babyId, ...readCursor(cursor) }), 'batchAt', present, PAGE_SIZE);
  for (const batch of page.items)
    batch.keys = await findKeys(db, { babyId, batchAt: batch.batchAt, uploaderId: batch.uploaderId });
  return page;
}
