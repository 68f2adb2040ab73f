// One file, with a group of columns for each type, such as "[Diaper] Type". Each row has its zone.
import { timeZone } from '../../zones.js';
import {
  activity,
  diaper,
  feeding,
  measurement,
  medicine,
  MILK_WORDS,
  note,
  sides,
  sleep,
  sumOf,
  temperature,
} from '../drafts.js';

const DIAPERS = { wet: 'wet', dirty: 'dirty', dirtywet: 'both', wetdirty: 'both', dry: 'dry' };
const SIDES = { left: 'left', right: 'right', leftnontimer: 'left', rightnontimer: 'right' };
const MOST_MEDICINES = 10;
// A spreadsheet rounds epoch milliseconds to six digits, and the written time is then the better one.
const EXACT_EPOCH = /^\d{6}(?!0{7})\d{7}$/;

function exactInstant(row, name) {
  const epoch = row.take(`${name}epoch`);
  if (!EXACT_EPOCH.test(epoch)) return undefined;
  row.take(name);
  return Number(epoch);
}

function endOf(row, group, start) {
  const seconds = row.seconds(`${group}duration`);
  return exactInstant(row, `${group}enddatetime`) ?? row.end(`${group}enddatetime`, start, seconds);
}

function amount(row, field, name) {
  const value = row.amount(field, name, { unit: row.peek(`${name}unit`) });
  if (!row.peek(name)) row.take(`${name}unit`);
  return value;
}

const volumes = (row, group, names) => names.map((name) => amount(row, 'amountMl', `${group}${name}volume`));

function nursing(row, start, group = 'breastfeed') {
  const [left, right] = [row.seconds(`${group}leftduration`), row.seconds(`${group}rightduration`)];
  const [first, last] = [row.choice(`${group}beginside`, SIDES), row.choice(`${group}endside`, SIDES)];
  const side = first && last && first !== last ? 'both' : (first ?? last);
  return feeding('breast', start, start + sumOf(0, left, right) * 1000, sides(left, right, side));
}

function bottle(row, start, group = 'bottlefeed') {
  const [breast, formula, plain] = volumes(row, group, ['breastmilk', 'formula', '']);
  const milk = row.choice(`${group}type`, MILK_WORDS);
  const isMixed = breast && formula && row.take(`${group}type`);
  const parts = isMixed && `Breast milk ${Math.round(breast)} ml, formula ${Math.round(formula)} ml`;
  return feeding(
    'bottle',
    start,
    undefined,
    { milk, amountMl: sumOf(breast, formula) ?? plain },
    parts,
    row.take(`${group}formulaname`),
  );
}

function pump(row, start) {
  const [total, ...each] = volumes(row, 'pump', ['total', 'left', 'right']);
  return feeding('pump', start, endOf(row, 'pump', start), { amountMl: total ?? sumOf(...each) });
}

function medical(row, start) {
  // Each line reads like "Paracetamol, 2.5 (ML)".
  const lines = row
    .take('medicalmedication')
    .split(/[\r\n]+/)
    .filter(Boolean);
  const given = lines.length > MOST_MEDICINES ? [lines.join('\n')] : lines;
  const drafts = given.map((line) => {
    const [, name = line, dose, unit] = /^(.+), (\d[\d.,]*)(?: \((\w+)\))?$/.exec(line) ?? [];
    return medicine(start, name, dose, unit?.toLowerCase());
  });
  if (row.peek('medicaltemperature'))
    drafts.push(temperature(start, amount(row, 'temperatureC', 'medicaltemperature')));
  return drafts.length ? drafts : note('health', start);
}

const TYPES = {
  breastfeed: nursing,
  bottlefeed: bottle,
  combofeed: (row, start) => [nursing(row, start, 'combofeed'), bottle(row, start, 'combofeed')],
  solidfeed: (row, start) => feeding('solids', start, undefined, {}, row.take('solidfeedfood')),
  pump,
  medical,
  diaper: (row, start) => diaper(start, row.choice('diapertype', DIAPERS)),
  sleep: (row, start) => sleep(start, endOf(row, 'sleep', start)),
  growth: (row, start) =>
    measurement(start, {
      weightKg: amount(row, 'weightKg', 'growthweight'),
      heightCm: amount(row, 'heightCm', 'growthheight'),
      headCm: amount(row, 'headCm', 'growthheadsize'),
    }),
  routine: (row, start) => activity(row.take('routineroutine') || 'Routine', start, endOf(row, 'routine', start)),
  milestone: (row, start) => note('milestone', start),
  babyfirst: (row, start) => note('milestone', start),
  vaccine: (row, start) => note('health', start, 'Vaccine'),
};

function read(row) {
  if (row.choice('type', { profile: true })) return [];
  row.zone = timeZone.safeParse(row.take('timezone')).data;
  const start = exactInstant(row, 'startdatetime') ?? row.instant('startdatetime');
  return row.choice('type', TYPES)?.(row, start) ?? activity(row.take('type'), start);
}

export const nara = {
  source: 'nara',
  readerFor: (has) => has('type', 'startdatetime') && read,
  childOf: (row) => ({ name: row.take('profilename') }),
  ignored: ['createdbycaregiver', 'lastupdatedbycaregiver', 'caregiver', 'familykey', 'profilekey', 'activitykey'],
};
