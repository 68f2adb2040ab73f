import { randomUUID } from 'node:crypto';
import { blankable, decimal, list, object, oneOf, parse, text, timestamp, uuid } from '#core/fields.js';
import { LIMITS } from '#core/limits.js';
import { ALBUM_PURPOSES, COVER_PURPOSES, idOfKey, MEDIA_TYPES } from '#core/media.js';
import { timeZone } from '#core/zones.js';
import { membersOf } from '../../platform/http/access.js';
import { notFound } from '../../platform/http/errors.js';
import { linkTo, orByLink } from '../../platform/http/links.js';
import { babyKind, familyKind } from '../../platform/records/kinds.js';
import { deleteRecord, readRecord } from '../../platform/records/writes.js';
import { batchPage } from './batches.js';
import { correctDate } from './dates.js';
import { acceptMediaUploads, FORM_LIMITS } from './form.js';
import { albumPage, findShownMedia, maySee } from './queries.js';
import { listFiles } from './storedFiles.js';
import { cancelUpload, storeUpload } from './upload.js';
import { mediaKind, releaseMedia, releaseMediaOfBaby } from './uses.js';

const noteIds = text('noteIds', FORM_LIMITS.fieldSize)
  .transform((ids) => ids.split(',').map((id) => id.trim()))
  .pipe(list('noteIds', uuid('A note’s id'), LIMITS.familyBabies));
const OFFSET_RULE = 'utcOffsetMinutes must be a whole number from -900 to 900.';
const utcOffset = decimal('utcOffsetMinutes', (number) =>
  number.int(OFFSET_RULE).min(-900, OFFSET_RULE).max(900, OFFSET_RULE),
);
const anyUpload = object({
  id: uuid('The id').default(randomUUID),
  takenAt: blankable(timestamp('The time')),
  utcOffsetMinutes: blankable(utcOffset),
  undated: blankable(oneOf('undated', ['true', 'false'])),
  timeZone: timeZone.default('UTC'),
});
const albumUpload = anyUpload.extend({
  purpose: oneOf('Purpose', ALBUM_PURPOSES).default('note'),
  noteIds: blankable(noteIds),
});
const coverUpload = anyUpload.extend({ purpose: oneOf('Purpose', COVER_PURPOSES) });
const cancellation = object({ id: uuid('The id') });
const albumQuery = object({
  cursor: blankable(text('The cursor', 100)),
  type: blankable(oneOf('Type', Object.keys(MEDIA_TYPES))),
});

/** For a route with a `:key`, which starts with the id that the guard needs. */
const byKey = {
  ...membersOf(mediaKind),
  async preValidation({ params }) {
    params.id = idOfKey(params.key);
  },
};

async function requireFile({ server: app, access, params }) {
  const [row] = await findShownMedia(app.db, { ids: [access.id] });
  const exists = row && [row.key, row.thumbKey].includes(params.key);
  if (!exists || !(await maySee({ app, db: app.db, viewer: access }, row))) throw notFound(mediaKind.label);
}

async function routes(app) {
  const uploading = await acceptMediaUploads(app);
  const ofBaby = membersOf(babyKind, 'babyId');

  app.post('/media/upload', uploading(ofBaby), (request, reply) =>
    storeUpload(request, reply, { ...parse(albumUpload, request.body), babyId: request.access.id }),
  );
  app.post('/media/covers', uploading(membersOf(familyKind, 'familyId')), (request, reply) =>
    storeUpload(request, reply, parse(coverUpload, request.body)),
  );
  app.post('/media/cancel', ofBaby, async (request, reply) => {
    await cancelUpload(request, parse(cancellation, request.body).id);
    return reply.code(204).send();
  });

  app.get('/media', ofBaby, ({ access, query }) => albumPage(app.db, access.id, parse(albumQuery, query)));
  app.get('/media/batches', ofBaby, ({ access, query }) => batchPage(app.db, access.id, parse(albumQuery, query)));

  app.get('/media/:key', orByLink(byKey), async (request, reply) => {
    const { key, id } = request.params;
    if (key === id) return readRecord(request, mediaKind);
    await requireFile(request);
    // A browser may keep the file, but has to ask each time whether this person may still see it.
    return app.files.send(reply, `${request.access.familyId}/${key}`, mediaKind.label, 'private, no-cache');
  });
  app.get('/media/:key/link', byKey, async (request) => {
    await requireFile(request);
    return { path: await linkTo(app.db, `/media/${request.params.key}`, request.userId) };
  });
  app.patch('/media/:key', byKey, (request) => correctDate(request, mediaKind));
  app.delete('/media/:key', byKey, (request, reply) => deleteRecord(request, reply, mediaKind));
}

const hooks = {
  recordsDeleted: (write, kind, rows) =>
    releaseMedia(write, (uses) =>
      uses.whereIn(
        'recordId',
        rows.map(({ id }) => id),
      ),
    ),
  babyDeleting: releaseMediaOfBaby,
  familyDeleting: (write) => write.app.files.removeAfterCommit(write, [write.familyId]),
};

export default { routes, kinds: [mediaKind], hooks, listFiles };
