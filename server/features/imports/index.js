import pLimit from 'p-limit';
import { IMPORT_LIMITS } from '#core/imports/vocabulary.js';
import { ownerOf } from '../../platform/http/access.js';
import { acceptUploads } from '../../platform/http/form.js';
import { wholeList } from '../../platform/http/paging.js';
import { babyKind } from '../../platform/records/kinds.js';
import { createTurns } from '../../platform/turns.js';
import { receiveFiles } from './form.js';
import { importKind, undoImport } from './store.js';

// The form's own limits are never the first to be reached, since they would cut a file short without a word.
const FORM_LIMITS = { fileSize: IMPORT_LIMITS.bytes + 1, fieldSize: 1000, parts: 2 * IMPORT_LIMITS.files };
// Each holds a file in memory.
const MOST_AT_ONCE = 2;

async function routes(app) {
  const uploading = await acceptUploads(app, FORM_LIMITS);
  const ofBaby = ownerOf(babyKind, 'babyId');
  const [inFamilysTurn, whenThereIsRoom] = [createTurns(), pLimit(MOST_AT_ONCE)];

  app.get('/imports', ofBaby, async ({ access }) => {
    const rows = await app.db(importKind.table).where({ babyId: access.id }).orderBy('createdAt', 'desc');
    return wholeList(rows.map(importKind.present));
  });

  app.post('/imports', uploading(ofBaby), (request, reply) =>
    app.files.withScratch(async (folder) => {
      const { access } = request;
      const uploads = await receiveFiles(request, folder);
      const fields = { ...request.query, ...request.body };
      const { bringIn } = await import('./bringIn.js');
      const result = await inFamilysTurn(access.familyId, () => whenThereIsRoom(bringIn, app, access, uploads, fields));
      reply.code(result.id ? 201 : 200);
      return result;
    }),
  );

  app.delete('/imports/:id', ownerOf(importKind), async ({ access }, reply) => {
    await undoImport(app, access);
    return reply.code(204).send();
  });
}

export default { routes, kinds: [importKind] };
