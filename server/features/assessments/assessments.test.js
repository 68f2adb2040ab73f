import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { cpSync, mkdtempSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import YAML from 'yaml';
import { BUNDLED_CONTENT } from '../../platform/content/publish.js';
import { runCommand } from '../../testing/installation.js';
import { assertRefused, startTestServer } from '../../testing/server.js';

const { environment, newUser, newFamily } = await startTestServer();
const reader = await newUser();
const { items: sets } = await reader.get('/assessment-sets');
const sixMonths = sets.find(({ ageFromMonths }) => ageFromMonths === 6);

const aResult = (baby, fields) => ({
  babyId: baby.id,
  setId: sixMonths.id,
  answers: Array(25).fill(true),
  takenAt: '2024-07-20T18:00:00Z',
  timeZone: 'Asia/Shanghai',
  ...fields,
});
const lowInLanguage = sixMonths.items.map((_, index) => index >= 3);

/** A copy of the bundled assessments, with the named files changed. */
function editedContent(edits) {
  const root = mkdtempSync(path.join(environment.DATA_DIR, 'content-'));
  cpSync(path.join(BUNDLED_CONTENT, 'assessments'), path.join(root, 'assessments'), { recursive: true });
  for (const [name, edit] of Object.entries(edits)) {
    const file = path.join(root, `assessments/${name}.yaml`);
    const entries = YAML.parse(readFileSync(file, 'utf8'));
    edit(entries);
    writeFileSync(file, YAML.stringify(entries));
  }
  return root;
}

test('sixteen stages run from 2 to 72 months', () => {
  const starts = [2, 4, 6, 9, 12, 15, 18, 21, 24, 27, 30, 33, 36, 42, 48, 60];
  assert.deepEqual(
    sets.map((set) => [set.ageFromMonths, set.ageToMonths, set.items.length]),
    starts.map((start, index) => [start, starts[index + 1] ?? 72, start === 2 ? 24 : 25]),
  );
});

test('the server scores a result itself, once, and files it under the local day', async () => {
  const { owner, member, baby } = await newFamily();
  const sent = aResult(baby, {
    id: randomUUID(),
    answers: lowInLanguage,
    scores: { language: 100 },
    nextStep: 'keepPlaying',
  });
  const result = await member.post('/assessment-results', sent);
  await member.post('/assessment-results', sent);
  assert.deepEqual(result.scores, { language: 40, cognitive: 100, fine: 100, gross: 100, social: 100 });
  assert.deepEqual([result.nextStep, result.authorId], ['practise', member.id]);
  assert.deepEqual((await owner.get(`/assessment-results?babyId=${baby.id}`)).items, [result]);
  assert.deepEqual((await owner.get(`/diary?babyId=${baby.id}&date=2024-07-21`)).assessments, [result]);

  const recheck = aResult(baby, { answers: lowInLanguage, takenAt: '2024-08-20T08:00:00Z' });
  assert.equal((await owner.post('/assessment-results', recheck)).nextStep, 'doctor');
});

test('bad input is refused with its reason', async () => {
  const { owner, baby } = await newFamily();
  for (const [fields, status, message] of [
    [{ answers: [true] }, 400, /needs 25 answers, not 1/],
    [{ answers: Array(25).fill(null) }, 400, /Each answer is required/],
    [{ answers: Array(25).fill('yes') }, 400, /true or false/],
    [{ warningSigns: ['made-up'] }, 400, /warning sign/],
    [{ takenAt: '2023-01-01T00:00:00Z' }, 400, /before the birth/],
    [{ takenAt: '2999-01-01T00:00:00Z' }, 400, /future/],
    [{ setId: 'stage-99' }, 404, /question set was not found/],
  ]) {
    assertRefused(await owner.call('POST', '/assessment-results', aResult(baby, fields)), status, message);
  }
});

test('only the author or the owner deletes a result', async () => {
  const { owner, member, baby } = await newFamily();
  const addBy = async (person) => `/assessment-results/${(await person.post('/assessment-results', aResult(baby))).id}`;
  assertRefused(await member.call('DELETE', await addBy(owner)), 403, /Only the person/);
  await member.delete(await addBy(member));
  await owner.delete(await addBy(member));
  assert.equal((await owner.get(`/assessment-results?babyId=${baby.id}`)).items.length, 1);
});

test('the content check refuses an early skill, a wrong count, a gap and a missing text', async () => {
  const problemsIn = async (edits) => (await runCommand(environment, 'content', 'check', editedContent(edits))).stderr;
  const problems = await problemsIn({
    stages([first, ...later]) {
      first.skills.gross[0] = later.at(-1).skills.gross[0];
      first.skills.social.pop();
      first.ageToMonths = 3;
    },
  });
  assert.match(problems, /stages.yaml:\d+: skills.gross: .* can’t be asked before \d+ months/);
  assert.match(problems, /needs 5 skills here, and has 4/);
  assert.match(problems, /must end where the next starts/);
  assert.match(
    await problemsIn({ 'skills/fine': ([skill]) => delete skill.check }),
    /fine.yaml:\d+: check: This text is required/,
  );
});

test('republishing a reordered stage leaves old results and their questions as they were', async () => {
  const { owner, baby } = await newFamily();
  const result = await owner.post('/assessment-results', aResult(baby, { answers: lowInLanguage }));
  const folder = editedContent({ stages: (stages) => stages[2].skills.language.reverse() });
  assert.match((await runCommand(environment, 'content', 'publish', folder)).stdout, /16 published, 1 retired/);

  assert.notEqual((await owner.get('/assessment-sets')).items[2].id, sixMonths.id);
  assert.deepEqual(await owner.get(`/assessment-results/${result.id}`), result);
  assert.deepEqual(await owner.get(`/assessment-sets/${result.setId}`), { ...sixMonths, retired: true });
  const answeredOffline = await owner.post('/assessment-results', aResult(baby, { answers: lowInLanguage }));
  assert.deepEqual(answeredOffline.scores, result.scores);
});
