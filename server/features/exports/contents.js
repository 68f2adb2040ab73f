import { open } from 'node:fs/promises';
import { exportedPathOf } from '#core/exports.js';
import { unlessGone } from '../../platform/files/disk.js';
import { checkMembership } from '../../platform/http/access.js';
import { findShownMedia, maySee } from '../media/queries.js';
import { filesOf } from '../media/storedFiles.js';
import { diaryFilesOf } from './diary.js';
import { idsOf } from './records.js';
import { csvFilesOf, jsonOf } from './tables.js';
import { zipOf } from './zip.js';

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
      await checkMembership(app.db, viewer.userId, viewer.rule, viewer.familyId);
      yield file;
    }
  }
}

/** The ZIP, as a stream. */
export const exportOf = (source) => zipOf(contentsOf(source));
