import { setImmediate as letOthersIn } from 'node:timers/promises';
import { blankable, oneOf, parse } from '#core/fields.js';
import { importAnswers } from '#core/imports/questions.js';
import { createReport } from '#core/imports/report.js';
import { inBatches } from '../../platform/database/bulk.js';
import { ApiError, gone } from '../../platform/http/errors.js';
import { babyKind } from '../../platform/records/kinds.js';
import { surveyFiles } from './reading.js';
import { createSieve } from './sieve.js';
import { storeImport } from './store.js';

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

export async function bringIn(app, access, uploads, fields) {
  const { preview, ...answers } = parse(importFields, fields);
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
