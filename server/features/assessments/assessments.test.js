import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { assertRefused, startTestServer } from '../../testing/server.js';
import { aResult } from './testing/results.js';

const { newUser, newFamily } = await startTestServer();
const { items: sets } = await (await newUser()).get('/assessment-sets');
const stage = (months) => sets.find(({ ageFromMonths }) => ageFromMonths === months);
const sixMonths = stage(6);
const lowInLanguage = sixMonths.items.map((_, index) => index < 2 || index > 4);

test('the server scores a result itself, once, and files it under the local day', async () => {
  const { owner, member, baby } = await newFamily();
  const sent = aResult(baby, sixMonths, {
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

  const recheck = aResult(baby, sixMonths, { answers: lowInLanguage, takenAt: '2024-08-20T08:00:00Z' });
  assert.equal((await owner.post('/assessment-results', recheck)).nextStep, 'doctor');
});

test('bad input is refused with its reason', async () => {
  const { owner, baby } = await newFamily();
  for (const [fields, status, message] of [
    [{ answers: [true] }, 400, /needs 25 answers, not 1/],
    [{ answers: Array(25).fill(null) }, 400, /Each answer is required/],
    [{ answers: Array(25).fill('yes') }, 400, /true or false/],
    [{ warningSigns: ['made-up'] }, 400, /warning sign/],
    [{ slips: ['made-up'] }, 400, /slip must be the id of a skill/],
    [{ followUps: [{ skillId: 'made-up', yes: true }] }, 400, /follow-up must name/],
    [{ followUps: [{ skillId: 'full-laugh', yes: true }] }, 400, /follow-up must name/],
    [{ takenAt: '2023-01-01T00:00:00Z' }, 400, /before the birth/],
    [{ takenAt: '2999-01-01T00:00:00Z' }, 400, /future/],
    [{ setId: 'stage-99' }, 404, /question set was not found/],
  ]) {
    assertRefused(await owner.call('POST', '/assessment-results', aResult(baby, sixMonths, fields)), status, message);
  }
});

test('only the author or the owner deletes a result', async () => {
  const { owner, member, baby } = await newFamily();
  const addBy = async (person) =>
    `/assessment-results/${(await person.post('/assessment-results', aResult(baby, sixMonths))).id}`;
  assertRefused(await member.call('DELETE', await addBy(owner)), 403, /Only the person/);
  await member.delete(await addBy(member));
  await owner.delete(await addBy(member));
  assert.equal((await owner.get(`/assessment-results?babyId=${baby.id}`)).items.length, 1);
});

test('a word that was "yes" counts as lost, unless it is called a slip or came later', async () => {
  const word = 'one-or-two-first-word-attempts';
  const threeWords = 'three-words-beyond-parent-names';
  const { owner, baby } = await newFamily();
  const take = (months, fields) => owner.post('/assessment-results', aResult(baby, stage(months), fields));
  await take(18, { date: '2025-07-20' });

  const backdated = await take(15, { date: '2025-04-20', notYet: [word] });
  assert.equal(backdated.nextStep, 'keepPlaying');
  const lost = await take(21, { date: '2025-10-20', notYet: [threeWords] });
  assert.deepEqual([lost.nextStep, lost.reasons], ['doctor', [{ kind: 'lostSkill', id: threeWords }]]);
  const slip = await take(21, { date: '2025-10-21', notYet: [threeWords], slips: [threeWords] });
  assert.deepEqual([slip.nextStep, slip.slips], ['keepPlaying', [threeWords]]);
});

test('sudden floppiness, a fit and spasms each need care today', async () => {
  const { owner, baby } = await newFamily();
  for (const id of ['sudden-floppiness-or-weakness', 'a-first-or-long-fit', 'clusters-of-spasms']) {
    const { nextStep, reasons } = await owner.post(
      '/assessment-results',
      aResult(baby, sixMonths, { warningSigns: [id] }),
    );
    assert.deepEqual([nextStep, reasons], ['careToday', [{ kind: 'sign', id }]]);
  }
});

test('any member marks advice as dealt with, and changes nothing else', async () => {
  const { owner, member, baby } = await newFamily();
  const add = (fields) => owner.post('/assessment-results', aResult(baby, sixMonths, fields));
  const advice = await add({ warningSigns: ['parent-is-strongly-worried'] });
  const mark = (result, body) => member.call('PATCH', `/assessment-results/${result.id}`, body);

  const { body } = await mark(advice, { dealtWithOn: '2024-07-25', nextStep: 'keepPlaying' });
  assert.deepEqual(body, { ...advice, dealtWithOn: '2024-07-25', updatedAt: body.updatedAt });
  assert.equal((await mark(advice, { dealtWithOn: null })).body.dealtWithOn, null);
  assertRefused(await mark(advice, {}), 400, /is required/);
  assertRefused(await mark(await add(), { dealtWithOn: '2024-07-25' }), 400, /Only advice/);
});

test('any member ticks or unticks a game, and a plan’s four weeks are listed', async () => {
  const { owner, member, baby } = await newFamily();
  const aPlay = (date) => ({ id: randomUUID(), babyId: baby.id, skillId: 'full-laugh', date });
  const plays = ['2024-06-30', '2024-07-01', '2024-07-28', '2024-07-29'].map(aPlay);
  for (const play of [...plays, ...plays]) await owner.post('/game-plays', play);
  const listed = async () =>
    (await member.get(`/game-plays?babyId=${baby.id}&from=2024-07-01`)).items.map(({ date }) => date);
  assert.deepEqual(await listed(), ['2024-07-01', '2024-07-28']);
  await member.delete(`/game-plays/${plays[1].id}`);
  assert.deepEqual(await listed(), ['2024-07-28']);
  assertRefused(await member.call('POST', '/game-plays', aPlay('2999-01-01')), 400, /future/);
});
