// Notes and the album go straight into the database: through the API, 100,000 would take minutes.
import { randomUUID } from 'node:crypto';
import { copyFileSync } from 'node:fs';
import path from 'node:path';
import { placeInstant } from '#core/localTime.js';
import { thumbKeyOf } from '#core/media.js';
import { zoneClock } from '#core/zones.js';
import { formOf, SHORT_VIDEO } from '../../server/features/media/testing/files.js';
import { noteColumns } from '../../server/features/notes/rows.js';
import { inBatches } from '../../server/platform/database/bulk.js';
import { writeInFamily } from '../../server/platform/records/familyWrite.js';
import { inventNotes } from './notes.js';
import { drawScenes } from './pictures.js';

const NOTES_PER_ALBUM_ITEM = 5;
const PHOTOS_PER_VIDEO = 25;

/** The rows of a video and a few photos that really were uploaded. The rest of the album copies them. */
async function uploadOriginals({ app, baby, people: [owner], timeZone }) {
  const scenes = await drawScenes();
  const rows = [];
  for (const files of [{ poster: scenes[0], file: SHORT_VIDEO }, ...scenes.map((file) => ({ file }))]) {
    const { id } = await owner.post('/media/upload', formOf({ babyId: baby.id, purpose: 'album', timeZone, ...files }));
    rows.push(await app.db('media').where({ id }).first());
  }
  return rows;
}

function copyAt({ occurredAt, timeZone, authorId, createdAt }, original, folder) {
  const id = randomUUID();
  const key = original.key.replace(original.id, id);
  copyFileSync(path.join(folder, original.key), path.join(folder, key));
  copyFileSync(path.join(folder, original.thumbKey), path.join(folder, thumbKeyOf(key)));
  const when = { dateSource: 'file', takenAt: occurredAt, timeZone, ...placeInstant(occurredAt, zoneClock(timeZone)) };
  return { ...original, id, key, thumbKey: thumbKeyOf(key), uploaderId: authorId, ...when, createdAt };
}

/** Stores `count` notes, and an album item for every fifth. Where that note is a moment of the day, it shows the item. */
export async function addHistory(household, count) {
  const { app, baby, chance } = household;
  const notes = inventNotes(household, count);
  const [video, ...photos] = await uploadOriginals(household);
  const folder = app.files.pathOf(baby.familyId);
  const [media, uses, batches] = [[], [], {}];
  for (const note of notes.filter((_, index) => index % NOTES_PER_ALBUM_ITEM === 0)) {
    const item = copyAt(note, chance.oneIn(PHOTOS_PER_VIDEO) ? video : chance.pick(photos), folder);
    const daysBatch = (batches[item.localDate] ??= { batchAt: item.takenAt, uploaderId: item.uploaderId });
    const isMoment = note.category === 'other';
    media.push({ ...item, ...(isMoment ? { purpose: 'note', batchAt: null } : daysBatch) });
    if (!isMoment) continue;
    note.mediaKeys = [item.key];
    uses.push({ recordId: note.id, kind: app.kinds.note.name, mediaId: item.id, babyId: baby.id });
  }
  await writeInFamily(app, { familyId: baby.familyId }, async (write) => {
    for (const [table, rows] of Object.entries({ notes: notes.map(noteColumns), media, mediaUses: uses })) {
      for (const batch of inBatches(rows)) await write.db(table).insert(batch);
    }
    await write.changed(app.kinds.note, notes);
    await write.changed(app.kinds.media, media);
  });
}
