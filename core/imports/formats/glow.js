// A file for each kind. Amounts come in both units.
import { activity, diaper, feeding, measurement, MILK_WORDS, NOON, sleep } from '../drafts.js';

const DIAPERS = { pee: 'wet', poo: 'dirty', peeandpoo: 'both', clean: 'dry', dry: 'dry' };

const bottle = (row) =>
  feeding('bottle', row.instant('timeoffeeding'), undefined, {
    milk: row.choice('milktype', MILK_WORDS),
    amountMl: row.amount('amountMl', 'amount'),
  });

function solids(row) {
  const [amount, unit] = [row.take('amount'), row.take('unittype')];
  const words = [row.take('ingredients'), amount && `${amount} ${unit}`.trim()];
  return feeding('solids', row.instant('timeoffeeding'), undefined, {}, ...words);
}

const growth = (row) =>
  measurement(row.instant('date', NOON), {
    weightKg: row.amount('weightKg', 'weight'),
    heightCm: row.amount('heightCm', 'height'),
    headCm: row.amount('headCm', 'headcirc'),
  });

/** Only sleeps are known to have a beginning and an end, but a file that is named otherwise must not become sleeps. */
const span = (fileName) => (row) => {
  const start = row.instant('begintime');
  const end = row.end('endtime', start);
  if (/sleep/.test(fileName)) return sleep(start, end);
  if (/pump/.test(fileName)) return feeding('pump', start, end);
  if (/feed|breast|nurs/.test(fileName)) return feeding('breast', start, end);
  return /activit/.test(fileName) ? activity('Activity', start, end) : sleep(start, end);
};

export const glow = {
  source: 'glow',
  readerFor(has, fileName) {
    if (has('timeoffeeding', 'milktype')) return bottle;
    if (has('timeoffeeding', 'ingredients')) return solids;
    if (has('diapertime')) return (row) => diaper(row.instant('diapertime'), row.choice('inthediaper', DIAPERS));
    if (has('date', 'headcirc')) return growth;
    return has('begintime', 'endtime') && span(fileName);
  },
  // Any other spelling is a spreadsheet's, which may have turned them round.
  dateOrderOf: (cell) => (/^\d\d\/\d\d\/\d{4} \d\d?:\d\d:\d\d [AP]M$/.test(cell) ? 'month-first' : undefined),
};
