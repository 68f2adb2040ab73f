import assert from 'node:assert/strict';
import { test } from 'node:test';
import { format } from 'date-fns/format';
import fc from 'fast-check';
import { holds } from '../testing/property.js';
import { readSeconds, readWhen } from './cells.js';

const SPELLINGS = {
  'day-first': [
    'dd/MM/yyyy, HH:mm',
    'd.M.yy H.mm',
    'd/M/yy h:mm aaaa',
    'd MMM yyyy HH:mm',
    'dd-MMM-yy HH:mm',
    'yyyy-MM-dd HH:mm:ss',
  ],
  'month-first': [
    'M/d/yy, HH:mm',
    'MM/dd/yyyy h:mm:ss a',
    'M/d/yy, h:mm\u202Fa',
    "MMMM d, yyyy 'at' h:mm a",
    "yyyy/MM/dd'T'HH:mm",
  ],
};

test('a time reads the same in every spelling', () => {
  const moments = fc.date({ min: new Date('2005-01-01'), max: new Date('2060-01-01'), noInvalidDate: true });
  holds(moments, (moment) => {
    for (const [order, patterns] of Object.entries(SPELLINGS)) {
      for (const pattern of patterns) {
        const { dates, time } = readWhen(format(moment, pattern));
        assert.equal(`${dates[order]} ${time}`, format(moment, 'yyyy-MM-dd HH:mm'), pattern);
      }
    }
  });
});

test('a Chinese afternoon and a spreadsheet’s serial number are times, and impossible ones are not', () => {
  for (const cell of ['2025/4/2 下午3:08', '2025年4月2日 15:08', '45749.630556', '45749,630556']) {
    const { dates, time } = readWhen(cell);
    assert.deepEqual([dates['day-first'], time], ['2025-04-02', '15:08']);
  }
  for (const cell of ['13/13/25 10:00', '2025-02-30 10:00', '4/2/25 25:00', '4/2/25 13:00 PM', '120', 'Total'])
    assert.equal(readWhen(cell), undefined, cell);
});

test('durations are read in each tracker’s way', () => {
  const cells = [
    '01:15',
    '1:15:00',
    '00:08R',
    '1 hr 5 min',
    '2 hrs, 1 min',
    '8 min 7 sec',
    '245',
    '7,5',
    'long',
    '5 days',
    '-3',
  ];
  assert.deepEqual(
    cells.map((cell) => readSeconds(cell)),
    [4500, 4500, 480, 3900, 7260, 487, 14_700, 450, NaN, NaN, NaN],
  );
  assert.equal(readSeconds('12:21:00 AM'), 1260);
  for (const cell of ['36900', '36,900', '36\u00A0900', '3.69E+04']) assert.equal(readSeconds(cell, 'seconds'), 36_900);
});
