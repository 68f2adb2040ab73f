import { ALBUM_PURPOSES } from '#core/media.js';
import { prepared } from '../../platform/database/prepared.js';
import { pageBefore, readCursor, toPage } from '../../platform/http/paging.js';
import { inBatches } from '../../platform/database/bulk.js';
import { beingErased, shownIn } from '../../platform/records/hidden.js';

const ALBUM_PAGE_SIZE = 60;

const isInAlbum = ({ purpose }) => ALBUM_PURPOSES.includes(purpose);

export const findNoteUses = prepared((db, { ids }) =>
  db('mediaUses').where({ kind: 'note' }).whereIn('mediaId', ids).select('mediaId', 'babyId'),
);

/** Adds `babyIds`: the baby it was uploaded for, and any other whose note shows it. */
async function withBabies(db, rows) {
  const babies = new Map(rows.map(({ id, babyId }) => [id, new Set([babyId])]));
  for (const ids of inBatches([...babies.keys()])) {
    for (const { mediaId, babyId } of await findNoteUses(db, { ids })) babies.get(mediaId).add(babyId);
  }
  return rows.map((row) => ({ ...row, babyIds: isInAlbum(row) ? [...babies.get(row.id)].filter(Boolean) : [] }));
}

export const findMedia = prepared((db, { ids }) => db('media').whereIn('id', ids));

export const shownMedia = (db) => shownIn(db, 'media', 'uploaderId');

const ofDeletedBaby = (db, table) => beingErased(db, 'baby').where({ subjectId: db.ref(`${table}.babyId`) });

/** A deleted baby's file is shown only if a record that stays uses it. */
export const findShownMedia = prepared((db, { ids }) => {
  const lastingUse = db('mediaUses')
    .where({ mediaId: db.ref('media.id') })
    .whereNotExists(ofDeletedBaby(db, 'mediaUses'));
  return shownMedia(db)
    .whereIn('id', ids)
    .where((either) => either.whereNotExists(ofDeletedBaby(db, 'media')).orWhereExists(lastingUse));
});

export async function loadMedia(db, ids, viewer) {
  const rows = await findShownMedia(db, { ids });
  return withBabies(
    db,
    rows.filter((row) => isInAlbum(row) || row.uploaderId === viewer.userId),
  );
}

/** A recipe's photo is its uploader's alone, unless a record that the viewer may see shows it. */
export async function maySee({ app, db, viewer }, row) {
  if (row.purpose !== 'recipe' || row.uploaderId === viewer.userId) return true;
  for (const { kind, recordId } of await db('mediaUses').where({ mediaId: row.id })) {
    if ((await app.kinds[kind].load(db, [recordId], viewer, app)).length) return true;
  }
  return false;
}

const albumOf = (db, babyId) =>
  shownMedia(db)
    .where('familyId', db('babies').where({ id: babyId }).select('familyId'))
    .whereIn('purpose', ALBUM_PURPOSES)
    .where((either) =>
      either
        .where('media.babyId', babyId)
        .orWhereExists(
          db('mediaUses').where({ mediaId: db.ref('media.id'), kind: 'note', 'mediaUses.babyId': babyId }),
        ),
    );

const findPage = prepared((db, { babyId, type, ...place }) =>
  pageBefore(albumOf(db, babyId).where(type ? { type } : {}), 'takenAt', place, ALBUM_PAGE_SIZE),
);
const findOnDay = prepared((db, { babyId, localDate }) =>
  albumOf(db, babyId).where({ localDate }).orderBy(['takenAt', 'id']),
);
const findDates = prepared((db, { babyId, from, to }) =>
  albumOf(db, babyId).whereBetween('localDate', [from, to]).distinct().pluck('localDate'),
);

export async function albumPage(db, babyId, { cursor, type }) {
  const rows = await findPage(db, { babyId, type: type ?? undefined, ...readCursor(cursor) });
  return toPage(await withBabies(db, rows), 'takenAt', (item) => item, ALBUM_PAGE_SIZE);
}

export const mediaOnDay = async (db, babyId, localDate) => withBabies(db, await findOnDay(db, { babyId, localDate }));

export const mediaDatesBetween = (db, babyId, from, to) => findDates(db, { babyId, from, to });
