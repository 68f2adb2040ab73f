// One file, whose columns change their meaning with each row's type.
import { readDecimal } from '../../numbers.js';
import { keyword } from '../cells.js';
import {
  activity,
  diaper,
  feeding,
  measurement,
  medicine,
  MILK_WORDS,
  sides,
  sleep,
  sumOf,
  temperature,
} from '../drafts.js';

const [FIRST, PLACE, LAST] = ['startcondition', 'startlocation', 'endcondition'];
const DIAPERS = { pee: 'wet', poo: 'dirty', both: 'both', dry: 'dry' };

const endOf = (row, start) => row.end('end', start, row.seconds('duration'));

/** "1.77ft.in" is decimal feet, and "16.75lbs.oz" decimal pounds. */
function measure(row, field, name) {
  const inInches = (_, feet) => `${readDecimal(feet) * 12}in`;
  const cell = row
    .peek(name)
    .replace(/^([\d.,]+) ?ft\.in$/i, inInches)
    .replace(/lbs\.oz$/i, 'lb');
  return row.amount(field, name, { cell });
}

function feed(row, start) {
  const method = row.choice(PLACE, { breast: 'breast', bottle: 'bottle' });
  const secondsOn = (letter) => row.seconds([FIRST, LAST].find((name) => keyword(row.peek(name)).endsWith(letter)));
  const details = {
    breast: () => sides(secondsOn('l'), secondsOn('r')),
    bottle: () => ({ milk: row.choice(FIRST, MILK_WORDS), amountMl: row.amount('amountMl', LAST) }),
  }[method];
  return feeding(method, start, endOf(row, start), details?.());
}

const TYPES = {
  feed,
  sleep: (row, start) => sleep(start, endOf(row, start)),
  solids: (row, start) => feeding('solids', start, endOf(row, start), {}, row.take(FIRST)),
  // Which amount is the left one is not known, so they are only added up.
  pump: (row, start) =>
    feeding('pump', start, endOf(row, start), {
      amountMl: sumOf(row.amount('amountMl', FIRST), row.amount('amountMl', LAST)),
    }),
  diaper(row, start) {
    // "Both, pee:medium poo:large" says more than its kind, so it also stays as words.
    const word = Object.keys(DIAPERS).find((each) => keyword(row.peek(LAST)).startsWith(each));
    return diaper(start, row.choice(LAST, DIAPERS) ?? DIAPERS[word]);
  },
  meds: (row, start) => medicine(start, row.take(PLACE), row.take(FIRST).replace(/(\d)([a-z])/i, '$1 $2')),
  temp: (row, start) => temperature(start, row.amount('temperatureC', FIRST)),
  growth: (row, start) =>
    measurement(start, {
      weightKg: measure(row, 'weightKg', FIRST),
      heightCm: measure(row, 'heightCm', PLACE),
      headCm: measure(row, 'headCm', LAST),
    }),
};

const anyActivity = (row, start) => activity(row.take('type') || 'Activity', start, endOf(row, start));
const read = (row) => (row.choice('type', TYPES) ?? anyActivity)(row, row.instant('start'));

export const huckleberry = {
  source: 'huckleberry',
  readerFor: (has) => has('type', 'start', FIRST, PLACE, LAST) && read,
  ignored: ['loggedby'],
  hasLooseColumns: true,
};
