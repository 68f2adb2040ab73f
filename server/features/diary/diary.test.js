import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY_MS, toIso } from '#core/localTime.js';
import { aNote, startTestServer } from '../../testing/server.js';

const { newFamily } = await startTestServer();

async function diaryOf(...notes) {
  const { owner, member, baby } = await newFamily();
  const saved = [];
  for (const fields of notes) saved.push(await owner.post('/notes', aNote(baby, fields)));
  const day = (date) => member.get(`/diary?babyId=${baby.id}&date=${date}`);
  const marks = async (month) => (await member.get(`/diary/days?babyId=${baby.id}&month=${month}`)).items;
  return { owner, saved, day, marks };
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
  assert.deepEqual((await diary.day('2024-01-09')).totals, { feeds: 1, bottleMl: 90, diapers: 0, sleepMinutes: 120 });
  assert.deepEqual((await diary.day('2024-01-10')).totals, { feeds: 0, bottleMl: 0, diapers: 0, sleepMinutes: 360 });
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
