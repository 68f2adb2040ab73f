import { outcomeOf } from '#core/assessments/outcome.js';
import { flag, list, object, parse, requiredText, timestamp } from '#core/fields.js';
import { LIMITS } from '#core/limits.js';
import { isInFuture, placeInstant } from '#core/localTime.js';
import { RuleError } from '#core/RuleError.js';
import { timeZone, zoneClock } from '#core/zones.js';
import { prepared } from '../../platform/database/prepared.js';
import { membersOf, signedIn } from '../../platform/http/access.js';
import { notFound } from '../../platform/http/errors.js';
import { wholeList } from '../../platform/http/paging.js';
import { babyKind, defineKind } from '../../platform/records/kinds.js';
import { createRecord, deleteRecord, insertRow, loadRecord, readRecord } from '../../platform/records/writes.js';
import { collection } from './content.js';

const LONGEST_LIST = 200;
const JSON_COLUMNS = ['answers', 'warningSigns', 'scores'];

const newResult = object({
  setId: requiredText('The question set', 200),
  answers: list('Answers', flag('Each answer'), LONGEST_LIST),
  warningSigns: list('Warning signs', requiredText('A warning sign', 100), LONGEST_LIST)
    .nullish()
    .transform((ids) => [...new Set(ids)]),
  takenAt: timestamp('Time'),
  timeZone,
});

const convertJson = (convert) => (record) => ({
  ...record,
  ...Object.fromEntries(JSON_COLUMNS.map((column) => [column, convert(record[column])])),
});
const [present, toColumns] = [convertJson(JSON.parse), convertJson(JSON.stringify)];

const resultKind = defineKind({
  name: 'assessmentResult',
  label: 'assessment',
  plural: 'assessments',
  table: 'assessmentResults',
  present,
  ofBaby: true,
  limit: { most: LIMITS.babyAssessments, per: 'baby' },
  author: { column: 'authorId', onAccountDeletion: 'unattribute' },
  diary: { section: 'assessments', dateColumn: 'localDate', orderBy: 'takenAt' },
});

const findResults = prepared((db, { babyId }) =>
  db(resultKind.table).where({ babyId }).orderBy('takenAt', 'desc').orderBy('id', 'desc'),
);
const resultsOf = async (db, babyId) => (await findResults(db, { babyId })).map(present);

/** Finds retired sets too: old results refer to them, and a phone may have answered one offline. */
async function findSet({ content }, db, id, field) {
  const set = (await content.read(db, collection.name)).byId.get(id);
  if (!set) throw notFound('question set', field);
  return set;
}

async function insertResult(write, id, babyId, body) {
  const given = parse(newResult, body);
  if (isInFuture(given.takenAt, Date.now())) throw new RuleError('The time can’t be in the future.', 'takenAt');
  const result = { ...given, ...placeInstant(given.takenAt, zoneClock(given.timeZone)) };
  const outcome = outcomeOf({
    ...result,
    set: await findSet(write.app, write.db, given.setId, 'setId'),
    baby: await loadRecord(write, babyKind, babyId),
    earlier: await resultsOf(write.db, babyId),
  });
  await insertRow(write, resultKind, toColumns({ ...result, ...outcome, id, babyId, authorId: write.viewer.userId }));
}

async function routes(app) {
  const [ofBaby, ofResult] = [membersOf(babyKind, 'babyId'), membersOf(resultKind)];

  app.get('/assessment-sets', signedIn, (request, reply) => app.content.sendList(request, reply, collection.name));
  app.get('/assessment-sets/:id', signedIn, ({ params }) => findSet(app, app.db, params.id, 'id'));

  app.get('/assessment-results', ofBaby, async ({ access }) => wholeList(await resultsOf(app.db, access.id)));
  app.get('/assessment-results/:id', ofResult, (request) => readRecord(request, resultKind));
  app.post('/assessment-results', ofBaby, (request, reply) =>
    createRecord(request, reply, resultKind, (write, id) => insertResult(write, id, request.access.id, request.body)),
  );
  app.delete('/assessment-results/:id', ofResult, (request, reply) => deleteRecord(request, reply, resultKind));
}

export default { routes, kinds: [resultKind], collection };
