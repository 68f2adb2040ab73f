import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY_MS, toIso } from '#core/localTime.js';
import { aNote, startTestServer } from '../../testing/server.js';

const { newFamily } = await startTestServer();

const NOTHING = {
  feeds: 0,
  bottleMl: 0,
  nursingMinutes: 0,
  pumpedMl: 0,
  diapers: 0,
  wetDiapers: 0,
  dirtyDiapers: 0,
  sleepMinutes: 0,
  longestSleepMinutes: 0,
};

async function diaryOf(...notes) {
  const { owner, member, baby } = await newFamily({ birthDate: '2020-01-01' });
  const saved = [];
  for (const fields of notes) saved.push(await owner.post('/notes', aNote(baby, fields)));
  const day = (date) => member.get(`/diary?babyId=${baby.id}&date=${date}`);
  const marks = async (month) => (await member.get(`/diary/days?babyId=${baby.id}&month=${month}`)).items;
  const period = async (what, from, to) =>
    (await member.get(`/diary/${what}?babyId=${baby.id}&from=${from}&to=${to}`)).items;
  return { owner, saved, day, marks, period };
}
const sleep = (occurredAt, endedAt, timeZone = 'UTC') => ({ category: 'sleep', occurredAt, endedAt, timeZone });
const sleepMinutes = (diary, dates) =>
  Promise.all(dates.map(async (date) => (await diary.day(date)).totals.sleepMinutes));

test('midnight: a sleep is on both pages, split; a feed stays on the day it starts', async () => {
  const feed = {
    category: 'feeding',
    occurredAt: '2024-01-09T23:50:00Z',
    endedAt: '2024-01-10T00:10:00Z',
    details: { amountMl: 90 },
  };
  const diary = await diaryOf(sleep('2024-01-09T22:00:00Z', '2024-01-10T06:00:00Z'), feed);
  assert.deepEqual((await diary.day('2024-01-09')).totals, {
    ...NOTHING,
    feeds: 1,
    bottleMl: 90,
    sleepMinutes: 120,
    longestSleepMinutes: 480,
  });
  assert.deepEqual((await diary.day('2024-01-10')).totals, { ...NOTHING, sleepMinutes: 360 });
  assert.deepEqual(await diary.marks('2024-01'), ['2024-01-09', '2024-01-10']);
});

test('clock change: a Berlin night from 22:00 to 06:00 lasts 9 hours', async () => {
  const diary = await diaryOf(sleep('2024-10-26T22:00:00+02:00', '2024-10-27T06:00:00+01:00', 'Europe/Berlin'));
  assert.deepEqual(await sleepMinutes(diary, ['2024-10-26', '2024-10-27']), [120, 420]);
});

test('repeated hour: both notes keep their order and offset through an edit', async () => {
  const at = (occurredAt) => ({ occurredAt, timeZone: 'America/Chicago' });
  const { owner, saved, day } = await diaryOf(at('2020-11-01T07:06:00Z'), at('2020-11-01T06:06:00Z'));
  await owner.patch(`/notes/${saved[0].id}`, { text: 'edited' });
  assert.deepEqual(
    (await day('2020-11-01')).notes.map((note) => [note.occurredAt, note.utcOffsetMinutes]),
    [
      ['2020-11-01T06:06:00.000Z', -300],
      ['2020-11-01T07:06:00.000Z', -360],
    ],
  );
});

test('server’s zone and travel: a note is on the day of the phone that logged it', async () => {
  const { day } = await diaryOf(
    { text: 'New York', occurredAt: '2024-06-02T01:50:00Z', timeZone: 'America/New_York' },
    { text: 'Shanghai', occurredAt: '2024-05-31T23:00:00Z', timeZone: 'Asia/Shanghai' },
  );
  assert.deepEqual(
    (await day('2024-06-01')).notes.map(({ text }) => text),
    ['Shanghai', 'New York'],
  );
  assert.deepEqual((await day('2024-06-02')).notes, []);
});

test('a sleep that is still running shows on each day it has touched', async () => {
  const start = Date.now() - 2 * DAY_MS;
  const diary = await diaryOf({ ...sleep(toIso(start)), details: { running: true } });
  assert.deepEqual(
    await sleepMinutes(
      diary,
      [-1, 1, 4].map((days) => toIso(start + days * DAY_MS).slice(0, 10)),
    ),
    [0, 1440, 0],
  );
});

test('overlapping sleeps count once', async () => {
  const { day } = await diaryOf(
    sleep('2024-06-01T19:50:00Z', '2024-06-01T20:36:00Z'),
    sleep('2024-06-01T20:20:00Z', '2024-06-01T21:10:00Z'),
  );
  assert.deepEqual((await day('2024-06-01')).totals, { ...NOTHING, sleepMinutes: 80, longestSleepMinutes: 80 });
});

test('nursing counts the sides’ time where known, a top-up is by bottle, and pumping is no feed', async () => {
  const occurredAt = '2024-06-01T08:00:00Z';
  const feed = (details) => ({ category: 'feeding', occurredAt, endedAt: '2024-06-01T08:30:00Z', details });
  const { day } = await diaryOf(
    feed({ method: 'breast', leftSec: 600, rightSec: 300, amountMl: 30 }),
    feed({ method: 'breast', side: 'left' }),
    feed({ method: 'bottle', amountMl: 177.4 }),
    feed({ method: 'pump', leftSec: 900, amountMl: 110 }),
    ...['wet', 'wet', 'both', 'dirty', 'dry', null].map((kind) => ({
      category: 'diaper',
      occurredAt,
      details: { kind },
    })),
  );
  assert.deepEqual((await day('2024-06-01')).totals, {
    ...NOTHING,
    feeds: 3,
    bottleMl: 207.4,
    nursingMinutes: 45,
    pumpedMl: 110,
    diapers: 6,
    wetDiapers: 3,
    dirtyDiapers: 2,
  });
});

test('a period lists each day with the totals of its page, however long the period', async () => {
  const { day, period, saved } = await diaryOf(
    sleep('2024-04-30T22:00:00Z', '2024-05-01T06:00:00Z'),
    sleep('2024-05-31T21:00:00Z', '2024-06-01T04:00:00Z'),
  );
  const listed = await period('totals', '2024-05-01', '2024-06-02');
  assert.equal(listed.length, 33);
  assert.deepEqual(listed[0], { ...NOTHING, date: '2024-05-01', sleepMinutes: 360 });
  for (const { date, ...totals } of listed) assert.deepEqual(totals, (await day(date)).totals);
  assert.deepEqual(
    (await period('outlines', '2024-05-01', '2024-06-02')).map(({ id }) => id),
    [saved[1].id, saved[0].id],
  );
});

test('a period is at most 366 days, and runs forwards', async () => {
  const { period } = await diaryOf();
  assert.equal((await period('totals', '2024-01-01', '2024-12-31')).length, 366);
  await assert.rejects(period('totals', '2024-01-01', '2025-01-01'), /at most 366 days/);
  await assert.rejects(period('outlines', '2024-01-02', '2024-01-01'), /before the first/);
  await assert.rejects(period('totals', '2024-02-30', '2024-03-01'), /a real date/);
});
