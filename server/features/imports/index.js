import { setImmediate as letOthersIn } from 'node:timers/promises';
import pLimit from 'p-limit';
import { blankable, oneOf, parse } from '#core/fields.js';
import { importAnswers } from '#core/imports/questions.js';
import { createReport } from '#core/imports/report.js';
import { IMPORT_LIMITS } from '#core/imports/vocabulary.js';
import { inBatches } from '../../platform/database/bulk.js';
import { ownerOf } from '../../platform/http/access.js';
import { ApiError, gone } from '../../platform/http/errors.js';
import { acceptUploads } from '../../platform/http/form.js';
import { wholeList } from '../../platform/http/paging.js';
import { babyKind } from '../../platform/records/kinds.js';
import { createTurns } from '../../platform/turns.js';
import { receiveFiles } from './form.js';
import { surveyFiles } from './reading.js';
import { createSieve } from './sieve.js';
import { importKind, storeImport, undoImport } from './store.js';

// The form's own limits are never the first to be reached, since they would cut a file short without a word.
const FORM_LIMITS = { fileSize: IMPORT_LIMITS.bytes + 1, fieldSize: 1000, parts: 2 * IMPORT_LIMITS.files };
// Each holds a file in memory.
const MOST_AT_ONCE = 2;
const MOST_OPTIONS_NAMED = 12;

const importFields = importAnswers.extend({ preview: blankable(oneOf('preview', ['true', 'false'])) });

function needsAnswer({ name, text, options }) {
  const spelled = options.map(({ value, label }) => (name === 'child' ? label : value));
  const choices = options.length > MOST_OPTIONS_NAMED ? '' : ` as one of: ${spelled.join(', ')}`;
  return new ApiError(400, 'needs_answer', `${text} Send ${name}${choices}.`, name);
}

async function* stepsOf(files, baby, report) {
  const { sift, undecided } = createSieve(baby.id, report);
  for await (const { entries, rows } of files.batches(baby, report)) yield { sift: (db) => sift(db, entries), rows };
  for (const entries of inBatches(undecided)) yield { sift: (db) => sift(db, entries, true), rows: 0 };
}

async function bringIn(app, access, uploads, { preview, ...answers }) {
  const files = await surveyFiles(uploads, answers);
  const { sources, rows, questions } = files;
  const [baby] = await babyKind.rows.find(app.db, { ids: [access.id] });
  if (!baby) throw gone(babyKind.label, 'babyId');
  const open = questions.find(({ answer }) => answer === null);
  const report = createReport();
  const steps = stepsOf(files, baby, report);

  if (preview !== 'true') {
    if (open) throw needsAnswer(open);
    return { id: await storeImport(app, access, files, steps), sources, rows, questions: [], ...report.summary() };
  }
  if (open) return { id: null, sources, rows, questions, counts: null };
  for await (const { sift } of steps) await sift(app.db).then(() => letOthersIn());
  return { id: null, sources, rows, questions, ...report.summary() };
}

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
      const fields = parse(importFields, { ...request.query, ...request.body });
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
