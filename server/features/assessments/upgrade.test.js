import assert from 'node:assert/strict';
import { test } from 'node:test';
import knex from 'knex';
import { up } from '../../platform/database/migrations/013-assessment-help.js';
import { writeState } from '../../platform/database/state.js';
import { startTestServer } from '../../testing/server.js';
import { aResult } from './testing/results.js';

const { app, newFamily } = await startTestServer();

test('stored results gain their reasons, and keep their next step', async (t) => {
  const db = knex({ client: 'better-sqlite3', connection: { filename: ':memory:' }, useNullAsDefault: true });
  t.after(() => db.destroy());
  const scores = JSON.stringify({ language: 60, fine: 40 });
  const rows = [
    { id: 'a', nextStep: 'doctor', warningSigns: '["no-words"]', scores },
    { id: 'b', nextStep: 'practise', warningSigns: '[]', scores },
    { id: 'c', nextStep: 'ownStage', warningSigns: '[]', scores },
  ];
  await db.schema.createTable('assessmentResults', (table) => Object.keys(rows[0]).forEach((name) => table.text(name)));
  await db('assessmentResults').insert(rows);
  await up(db);
  assert.deepEqual(
    (await db('assessmentResults').orderBy('id')).map(({ nextStep, reasons }) => [nextStep, JSON.parse(reasons)]),
    [
      ['doctor', [{ kind: 'sign', id: 'no-words' }]],
      ['practise', [{ kind: 'area', id: 'fine' }]],
      ['ownStage', []],
    ],
  );
});

test('answers queued on a set that has no figures or key skills are still read against the age', async () => {
  const { owner, baby } = await newFamily();
  const { items, ageFromMonths, ageToMonths } = (await owner.get('/assessment-sets')).items[6];
  const bareItems = items.map(({ area, skillId }) => ({ area, skillId }));
  const old = { id: 'stage-18.old', ageFromMonths, ageToMonths, items: bareItems, warningSigns: [] };
  await app
    .db('content')
    .insert({ collection: 'assessments', id: old.id, position: 0, body: JSON.stringify(old), retired: true });
  await writeState(app.db, 'contentRevision', 'changed');

  async function kindsFor(fields) {
    const { id, reasons } = await owner.post(
      '/assessment-results',
      aResult(baby, old, { date: '2025-09-20', ...fields }),
    );
    await owner.delete(`/assessment-results/${id}`);
    return reasons.map(({ kind }) => kind);
  }
  assert.deepEqual(await kindsFor({ notYet: ['first-independent-steps', 'independent-walking'] }), ['keySkill']);
  assert.ok((await kindsFor({ answers: items.map((_, index) => index % 5 < 3) })).includes('pattern'));
});
