import { isAdvice } from '#core/assessments/advice.js';
import { findSkill, withSkills } from '#core/assessments/history.js';
import { outcomeOf } from '#core/assessments/outcome.js';
import { calendarDate, flag, list, object, parse, requiredText, timestamp } from '#core/fields.js';
import { LIMITS } from '#core/limits.js';
import { isInFuture, placeInstant } from '#core/localTime.js';
import { RuleError } from '#core/RuleError.js';
import { timeZone, zoneClock } from '#core/zones.js';
import { prepared } from '../../platform/database/prepared.js';
import { membersOf } from '../../platform/http/access.js';
import { notFound } from '../../platform/http/errors.js';
import { wholeList } from '../../platform/http/paging.js';
import { babyKind, defineKind } from '../../platform/records/kinds.js';
import {
  createRecord,
  deleteRecord,
  insertRow,
  loadRecord,
  readRecord,
  updateRow,
  withRow,
} from '../../platform/records/writes.js';
import { collection } from './content.js';

const LONGEST_LIST = 200;
const JSON_COLUMNS = ['answers', 'warningSigns', 'followUps', 'slips', 'scores', 'reasons'];

const optionalList = (label, item) =>
  list(label, item, LONGEST_LIST)
    .nullish()
    .transform((items) => [...new Set(items)]);
const skillId = requiredText('A skill', 100);

const newResult = object({
  setId: requiredText('The question set', 200),
  answers: list('Answers', flag('Each answer'), LONGEST_LIST),
  warningSigns: optionalList('Warning signs', requiredText('A warning sign', 100)),
  slips: optionalList('Slips', skillId),
  followUps: optionalList('Follow-ups', object({ skillId, yes: flag('Each follow-up’s answer') })),
  takenAt: timestamp('Time'),
  timeZone,
});
const adviceEdit = object({ dealtWithOn: calendarDate('The date it was dealt with').nullable() });

const convertJson = (convert) => (record) => ({
  ...record,
  ...Object.fromEntries(JSON_COLUMNS.map((column) => [column, convert(record[column])])),
});
const [present, toColumns] = [convertJson(JSON.parse), convertJson(JSON.stringify)];

export const resultKind = defineKind({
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

function checkNamedSkills({ followUps, slips }, set, allSets) {
  const asked = [...set.items, ...followUps].map((skill) => skill.skillId);
  if (new Set(asked).size < asked.length || !followUps.every((each) => findSkill(allSets, each.skillId))) {
    throw new RuleError('A follow-up must name, once, a skill that another question set asks.', 'followUps');
  }
  if (!slips.every((id) => asked.includes(id))) {
    throw new RuleError('A slip must be the id of a skill that this assessment asks.', 'slips');
  }
}

async function insertResult(write, id, babyId, body) {
  const given = parse(newResult, body);
  if (isInFuture(given.takenAt, Date.now())) throw new RuleError('The time can’t be in the future.', 'takenAt');
  // Retired sets count too: a phone may have answered one offline.
  const { byId, current } = await write.app.content.read(write.db, collection.name);
  const [set, allSets] = [byId.get(given.setId), [...byId.values()]];
  if (!set) throw notFound('question set', 'setId');
  checkNamedSkills(given, set, allSets);

  const result = { ...given, ...placeInstant(given.takenAt, zoneClock(given.timeZone)) };
  const outcome = outcomeOf({
    ...result,
    // A set published without key skills must not reassure where today's would not.
    set: { keySkills: current[0].keySkills, ...set },
    baby: await loadRecord(write, babyKind, babyId),
    earlier: (await resultsOf(write.db, babyId))
      .filter(({ takenAt }) => takenAt <= given.takenAt)
      .map((each) => withSkills(each, allSets)),
  });
  await insertRow(write, resultKind, toColumns({ ...result, ...outcome, id, babyId, authorId: write.viewer.userId }));
}

/** Any member may say so, and nothing else about a result ever changes. */
const markDealtWith = (request) =>
  withRow(request, resultKind, async (write, row) => {
    const edit = parse(adviceEdit, request.body);
    if (!isAdvice(row)) throw new RuleError('Only advice to see a doctor can be marked as dealt with.', 'dealtWithOn');
    await updateRow(write, resultKind, row, edit);
    return loadRecord(write, resultKind, row.id);
  });

export function resultRoutes(app) {
  const [ofBaby, ofResult] = [membersOf(babyKind, 'babyId'), membersOf(resultKind)];
  app.get('/assessment-results', ofBaby, async ({ access }) => wholeList(await resultsOf(app.db, access.id)));
  app.get('/assessment-results/:id', ofResult, (request) => readRecord(request, resultKind));
  app.post('/assessment-results', ofBaby, (request, reply) =>
    createRecord(request, reply, resultKind, (write, id) => insertResult(write, id, request.access.id, request.body)),
  );
  app.patch('/assessment-results/:id', ofResult, markDealtWith);
  app.delete('/assessment-results/:id', ofResult, (request, reply) => deleteRecord(request, reply, resultKind));
}
