import assert from 'node:assert/strict';
import { cpSync, mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import YAML from 'yaml';
import { AREA_IDS } from '#core/assessments/scoring.js';
import { signsToAsk } from '#core/assessments/signs.js';
import { BUNDLED_CONTENT } from '../../platform/content/publish.js';
import { runCommand } from '../../testing/installation.js';
import { startTestServer } from '../../testing/server.js';
import { aResult } from './testing/results.js';

const { environment, newUser, newFamily } = await startTestServer();
const { items: sets } = await (await newUser()).get('/assessment-sets');
const sixMonths = sets[2];
const lowInLanguage = sixMonths.items.map((_, index) => index < 2 || index > 4);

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

const problemsIn = async (edits) => (await runCommand(environment, 'content', 'check', editedContent(edits))).stderr;

test('sixteen stages run from 2 to 72 months', () => {
  const starts = [2, 4, 6, 9, 12, 15, 18, 21, 24, 27, 30, 33, 36, 42, 48, 60];
  assert.deepEqual(
    sets.map((set) => [set.ageFromMonths, set.ageToMonths, set.items.length]),
    starts.map((start, index) => [start, starts[index + 1] ?? 72, start === 2 ? 24 : 25]),
  );
});

test('a stage says either "your baby" or "your child"', () => {
  for (const { id, items, guidance, childWord } of sets) {
    const words = JSON.stringify([items, guidance])
      .toLowerCase()
      .match(/your (baby|child)\b/g);
    assert.deepEqual([...new Set(words)], [`your ${childWord}`], id);
  }
});

test('the main signs never expire, and are asked once, as a sign or as a question', () => {
  const MAIN_SIGNS = {
    'sudden-floppiness-or-weakness': 0,
    'a-first-or-long-fit': 0,
    'no-response-to-own-name': 12,
    'no-words': 16,
    'no-pointing-to-show-things': 18,
    'not-walking-alone': 18,
    'very-narrow-and-repetitive-interests': 30,
  };
  for (const set of sets) {
    const months = set.ageToMonths - 1;
    const shown = signsToAsk(
      set,
      months,
      set.items.map((item) => ({ ...item, yes: true })),
    );
    for (const [id] of Object.entries(MAIN_SIGNS).filter(([, from]) => from <= months)) {
      const sign = set.warningSigns.find((each) => each.id === id);
      const isScored = set.items.some(({ skillId }) => sign.askedAs?.includes(skillId));
      assert.notEqual(shown.includes(sign), isScored, `${id} at ${months} months`);
    }
  }
});

test('the content check refuses an early skill, a wrong count, a gap and a missing text', async () => {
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

test('the content check refuses a misspelt key skill, and measured ages out of order', async () => {
  assert.match(
    await problemsIn({ 'key-skills': ([key]) => key.skills.push('wlaking') }),
    /key-skills.yaml:\d+: skills: "wlaking" is not in any file/,
  );
  assert.match(
    await problemsIn({ 'skills/fine': ([skill]) => (skill.measuredMonths = { p50: 3, p75: 3 }) }),
    /fine.yaml:\d+: measuredMonths: Each age must be later/,
  );
});

test('republishing a reordered stage leaves old results and their questions as they were', async () => {
  const { owner, baby } = await newFamily();
  const result = await owner.post('/assessment-results', aResult(baby, sixMonths, { answers: lowInLanguage }));
  const folder = editedContent({ stages: (stages) => stages[2].skills.language.reverse() });
  assert.match((await runCommand(environment, 'content', 'publish', folder)).stdout, /16 published, 1 retired/);

  assert.notEqual((await owner.get('/assessment-sets')).items[2].id, sixMonths.id);
  assert.deepEqual(await owner.get(`/assessment-results/${result.id}`), result);
  assert.deepEqual(await owner.get(`/assessment-sets/${result.setId}`), { ...sixMonths, retired: true });
  const answeredOffline = await owner.post('/assessment-results', aResult(baby, sixMonths, { answers: lowInLanguage }));
  assert.deepEqual(answeredOffline.scores, result.scores);
});

test('a folder with only the required fields and files publishes, and still finds a key skill', async () => {
  const dropping =
    (...fields) =>
    (entries) =>
      entries.forEach((entry) => fields.forEach((name) => delete entry[name]));
  const folder = editedContent({
    stages: dropping('childWord'),
    'warning-signs': dropping('askedAs', 'emergency', 'advice'),
    ...Object.fromEntries(AREA_IDS.map((area) => [`skills/${area}`, dropping('measuredMonths')])),
  });
  rmSync(path.join(folder, 'assessments/key-skills.yaml'));
  assert.match((await runCommand(environment, 'content', 'publish', folder)).stdout, /16 published, 16 retired/);

  const { owner, baby } = await newFamily();
  const eighteenMonths = (await owner.get('/assessment-sets')).items[6];
  const notYet = ['first-independent-steps', 'independent-walking'];
  const result = await owner.post('/assessment-results', aResult(baby, eighteenMonths, { notYet, date: '2025-08-20' }));
  assert.deepEqual(result.reasons, [{ kind: 'keySkill', id: notYet[0] }]);
});
