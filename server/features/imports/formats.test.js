import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { parse } from 'csv-parse/sync';
import { stringify } from 'csv-stringify/sync';
import { assertRefused, startTestServer } from '../../testing/server.js';
import { HUCKLEBERRY_HEADER, sample, SAMPLES, zipped } from './testing/files.js';
import { ANSWERS, importer } from './testing/importer.js';

const { newFamily } = await startTestServer();
const UTC = { ...ANSWERS, timeZone: 'UTC' };
const huckleberry = (...rows) => ({ 'export.csv': [HUCKLEBERRY_HEADER, ...rows].join('\n') });
const brief = ({ text, details, endedAt }) => [text, details, endedAt?.slice(11, 19) ?? null];

/** Reversed columns, semicolons, decimal commas, a byte-order mark, a title, empty rows, and no seconds. */
function resaved(csv) {
  const cells = (cell) => cell.replace(/^(\d+)\.(\d+)$/, '$1,$2').replace(/^(\d{4}-\d\d-\d\d \d\d:\d\d):\d\d$/, '$1');
  const rows = parse(csv, { relax_column_count: true, record_delimiter: ['\r\n', '\n'] }).map((row) => row.map(cells));
  for (const row of rows) Object.assign(row, { length: rows[0].length }).reverse();
  return stringify([['Our baby'], [], ...rows, ['', '', '']], {
    delimiter: ';',
    bom: true,
    record_delimiter: 'windows',
    quoted_match: /\n/,
  });
}

for (const { app: folder, duplicates, bottle_ml: bottleMl, ...counts } of parse(
  readFileSync(`${SAMPLES}/expected.csv`),
  { columns: true, cast: true },
)) {
  test(`${folder}: the totals are right, and a zipped copy saved by a spreadsheet adds nothing`, async () => {
    const { bringIn, notes } = await importer(newFamily);
    const first = await bringIn(sample(folder));
    assert.deepEqual(
      [first.counts, first.duplicates, first.skipped, first.warnings],
      [{ ...counts, bottleMl }, duplicates, [], []],
    );
    const stored = await notes();
    assert.ok(stored.every((note) => !note.details?.running));
    assert.equal(stored.filter(({ category }) => category === 'sleep').length, counts.sleeps);

    const copies = Object.entries(sample(folder)).map(([name, csv]) => [`export/${name}`, resaved(csv)]);
    const again = await bringIn({
      'all.zip': await zipped({ ...Object.fromEntries(copies), '__MACOSX/._a.csv': '\0' }),
    });
    assert.deepEqual([again.firstDate, again.skipped], [null, []]);
    assert.deepEqual(await notes(), stored);
  });
}

async function imported(folder, answers = UTC) {
  const { bringIn, notes, measurements } = await importer(newFamily);
  await bringIn(sample(folder), answers);
  const all = await notes();
  return {
    at: (time) => all.filter(({ occurredAt }) => occurredAt.startsWith(`2025-${time}`)).map(brief),
    sizes: (await measurements()).map(({ date, weightKg, heightCm, headCm }) => [date, weightKg, heightCm, headCm]),
  };
}

test('Huckleberry: sides, decimal feet and pounds, and words for what has no field', async () => {
  const { at, sizes } = await imported('huckleberry');
  assert.deepEqual(at('04-02T09:02'), [
    ['', { method: 'breast', side: 'both', leftSec: 780, rightSec: 480 }, '09:24:00'],
  ]);
  assert.deepEqual(at('04-02T21:40'), [['new vest, again\nbrown\nBoth, pee:medium poo:large', { kind: 'both' }, null]]);
  assert.deepEqual(at('04-02T12:45'), [['', { method: 'pump', amountMl: 100 }, null]]);
  assert.deepEqual(at('04-02T16:12'), [['Tummy time, 6 min', null, null]]);
  assert.deepEqual(at('09-16T14:05'), [['', { temperatureC: 38.11, imported: true }, null]]);
  assert.deepEqual(at('09-16T14:15'), [['', { medicine: 'Paracetamol', dose: '2.5 ml', imported: true }, null]]);
  assert.deepEqual(at('09-16T19:25'), [['', null, null]]);
  assert.deepEqual(sizes, [
    ['2025-09-16', 7.598, 66.75, 42.67],
    ['2025-04-02', 4.25, 53.95, 36.6],
  ]);
});

test('Baby Tracker: the file’s name says which milk, and one file’s dates settle the order for all', async () => {
  const { at } = await imported('nighp-dayfirst');
  assert.deepEqual(at('05-06T07:15'), [['', { method: 'bottle', amountMl: 130, milk: 'formula' }, null]]);
  assert.deepEqual(at('05-04T08:20'), [['', { medicine: 'Probiotic', dose: '5 drops', imported: true }, null]]);
  assert.deepEqual(at('05-13T21:10'), [['', null, '02:40:00']]);
});

test('Glow: 12 AM is midnight, and solids keep their words', async () => {
  const { at } = await imported('glow');
  assert.deepEqual(at('09-13T00:16'), [['', { method: 'bottle', amountMl: 120, milk: 'formula' }, null]]);
  assert.deepEqual(at('09-13T11:47'), [["Parsnip,Plum\n35 g\nBaby's reaction: Love it!", { method: 'solids' }, null]]);
});

test('Nara needs no answers, and a combo is two feedings', async () => {
  const { at, sizes } = await imported('nara', {});
  assert.deepEqual(
    at('09-16T20:10').map(([, details]) => details),
    [
      { method: 'breast', side: 'right', rightSec: 410 },
      { method: 'bottle', amountMl: 50, milk: 'formula' },
    ],
  );
  assert.deepEqual(sizes, [['2025-09-03', 7.371, 66.04, 42.3]]);
});

test('only what the files cannot say is asked, and nothing is stored until it is answered', async () => {
  const { attempt, bringIn, notes } = await importer(newFamily);
  const asked = async (files) => (await bringIn(files, { preview: true })).questions.map(({ name }) => name).sort();
  assert.deepEqual(await asked(sample('nara')), []);
  assert.deepEqual(await asked(sample('nighp-dayfirst')), ['timeZone']);
  assert.deepEqual(await asked(sample('babybuddy')), ['lengthUnit', 'timeZone', 'volumeUnit', 'weightUnit']);

  const twins = { 'formula.csv': 'Baby,Time,Amount,Note\nMia,4/5/25 3:08 PM,4\nLeo,4/5/25 3:20 PM,5' };
  const answers = { child: 'leo', timeZone: 'Asia/Shanghai', dateOrder: 'day-first', volumeUnit: 'oz' };
  for (const name of Object.keys(answers))
    assertRefused(await attempt(twins, { ...answers, [name]: '' }), 400, new RegExp(`Send ${name}`));
  assert.deepEqual(await notes(), []);
  assert.equal((await bringIn(twins, answers)).otherChildren, 1);
  assert.deepEqual(
    (await notes()).map(({ occurredAt, details }) => [occurredAt, details.amountMl]),
    [['2025-05-04T07:20:00.000Z', 147.8676]],
  );
});

test('a bad row is listed with its line and reason, and the rest come in', async () => {
  const { bringIn, notes } = await importer(newFamily);
  const { skipped, warnings } = await bringIn({
    ...huckleberry(
      'Feed,2025-04-01 01:00,,,Formula,Bottle,lots,"two\r\nlines"',
      'Sleep,yesterday',
      'Sleep,2025-04-01 03:00,2025-04-01 02:00',
      'Diaper,2025-04-01 04:00,,,,,Pee,"never closed',
      'Diaper,2025-04-01 05:00,,,,,Pee,a 5" nappy, too small',
      'Growth,2024-01-01 10:00,,,4kg',
      'Diaper,2999-04-01 06:00',
      `Story time,2025-04-01 07:00,,,,,,${'字'.repeat(2500)}`,
    ),
    'shopping.csv': 'Item,Price\nMilk,2',
  });
  const reasons = [
    /“yesterday” is not a date/,
    /before the start/,
    /quotation mark/,
    /before the birth/,
    /future/,
    /column names/,
  ];
  assert.deepEqual(
    skipped.map(({ line }) => line),
    [4, 5, 6, 8, 9, null],
  );
  reasons.forEach((reason, index) => assert.match(skipped[index].reason, reason));
  assert.deepEqual(
    warnings.map(({ line }) => line),
    [2],
  );
  const texts = (await notes()).map(({ text }) => text);
  assert.deepEqual(
    [...texts.slice(0, 2), texts.slice(2).join('')],
    ['two\nlines\nlots', 'a 5" nappy\ntoo small', `Story time\n${'字'.repeat(2500)}`],
  );
});

test('a sleep over the night that clocks go back keeps its length', async () => {
  const { bringIn, notes } = await importer(newFamily);
  await bringIn(
    huckleberry(
      'Sleep,2025-11-01 22:00,2025-11-02 06:00',
      'Sleep,2025-11-02 00:30,2025-11-02 01:30,02:00',
      'Sleep,2025-11-02 01:50,2025-11-02 01:10',
    ),
  );
  const minutes = (await notes()).map((note) => (Date.parse(note.endedAt) - Date.parse(note.occurredAt)) / 60_000);
  assert.deepEqual(minutes, [540, 120, 20]);
});

test('a file that cannot be read is refused with the cause', async () => {
  const { attempt } = await importer(newFamily);
  const refusals = [
    [{}, 400, /“file”/],
    [{ 'a.csv': '' }, 400, /a\.csv.*empty/],
    [{ 'a.csv': Buffer.from(`${HUCKLEBERRY_HEADER}\nBäd`, 'latin1') }, 400, /CSV UTF-8/],
    [{ 'a.xlsx': await zipped({ 'xl/workbook.xml': '<a/>' }) }, 400, /holds no CSV/],
    [{ 'a.zip': (await zipped(sample('glow'))).subarray(0, 300) }, 400, /damaged/],
    [{ 'a.zip': await zipped({ 'big.csv': Buffer.alloc(101 * 1024 * 1024) }) }, 413, /100 MB/],
    [{ 'a.csv': HUCKLEBERRY_HEADER + '\r\n'.repeat(250_001) }, 413, /250,000 lines/],
  ];
  for (const [files, status, cause] of refusals) assertRefused(await attempt(files), status, cause);
});
