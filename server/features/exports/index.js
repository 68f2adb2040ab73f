import { open } from 'node:fs/promises';
import { exportedPathOf, exportName } from '#core/exports.js';
import { blankable, object, oneOf, parse } from '#core/fields.js';
import { deviceClock } from '#core/localTime.js';
import { nameIn } from '#core/permissions.js';
import { unlessGone } from '../../platform/files/disk.js';
import { checkMembership, membersOf } from '../../platform/http/access.js';
import { linkTo, orByLink } from '../../platform/http/links.js';
import { familyKind } from '../../platform/records/kinds.js';
import { familiesOf } from '../families/queries.js';
import { findShownMedia, maySee } from '../media/queries.js';
import { filesOf } from '../media/storedFiles.js';
import { diaryFilesOf } from './diary.js';
import { idsOf } from './records.js';
import { csvFilesOf, jsonOf } from './tables.js';
import { zipOf } from './zip.js';

const ofFamily = membersOf(familyKind);
const exportQuery = object({ media: blankable(oneOf('media', ['true', 'false'])) });

async function* mediaFilesOf(source) {
  const { app, viewer } = source;
  for await (const ids of idsOf(source, app.kinds.media)) {
    for (const row of await findShownMedia(app.db, { ids })) {
      if (!(await maySee({ app, db: app.db, viewer }, row))) continue;
      // It may have been deleted since the download began.
      const file = await open(app.files.pathOf(filesOf(row)[0])).catch(unlessGone);
      if (!file) continue;
      const options = { compress: false, mtime: new Date(row.takenAt) };
      try {
        yield { name: exportedPathOf(row), chunks: file.createReadStream(), options };
      } finally {
        await file.close();
      }
    }
  }
}

async function* contentsOf(source) {
  const { app, viewer } = source;
  const json = [{ name: 'records.json', chunks: jsonOf(source) }];
  for (const files of [csvFilesOf(source), json, diaryFilesOf(source), source.withMedia ? mediaFilesOf(source) : []]) {
    for await (const file of files) {
      // A download can take hours, and a member can be removed meanwhile.
      await checkMembership(app.db, viewer.userId, ofFamily.config.access, viewer.familyId);
      yield file;
    }
  }
}

async function routes(app) {
  // A HEAD request would build the whole ZIP, only to drop it.
  app.get('/families/:id/export', { ...orByLink(ofFamily), exposeHeadRoute: false }, async (request, reply) => {
    const { access: viewer, query } = request;
    const withMedia = parse(exportQuery, query).media !== 'false';
    const [family] = await familiesOf(app.db, viewer.userId, viewer.familyId);
    const nameOf = (userId) => nameIn(family, userId);
    const name = encodeURIComponent(exportName(family, Date.now(), deviceClock));
    reply.type('application/zip').header('content-disposition', `attachment; filename*=UTF-8''${name}`);
    return reply.send(zipOf(contentsOf({ app, viewer, family, nameOf, withMedia })));
  });

  app.get('/families/:id/export/link', ofFamily, async ({ access }) => ({
    path: await linkTo(app.db, `/families/${access.id}/export`, access.userId),
  }));
}

export default { routes };
