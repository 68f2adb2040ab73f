// A file for each kind, shared by all children, with no units except on doses.
import {
  activity,
  diaper,
  feeding,
  measurement,
  medicine,
  MILK_WORDS,
  NOON,
  note,
  sleep,
  temperature,
} from '../drafts.js';

const BREASTS = { leftbreast: 'left', rightbreast: 'right', bothbreasts: 'both' };
const MEASURED = { weight: 'weightKg', height: 'heightCm', headcircumference: 'headCm' };

function spanOf(row) {
  const start = row.instant(row.named('start', 'time'));
  return [start, row.end('end', start)];
}

function feed(row) {
  if (row.choice('type', { solidfood: true })) return feeding('solids', ...spanOf(row));
  // "Fortified" also stays as words.
  const milk = row.choice('type', MILK_WORDS) ?? (/breast/i.test(row.peek('type')) ? 'breast' : undefined);
  const side = row.choice('method', BREASTS);
  // An amount at the breast was found by weighing. It is no top-up, so it stays as words.
  if (side) return feeding('breast', ...spanOf(row), { side });
  row.choice('method', { bottle: true });
  return feeding('bottle', ...spanOf(row), { milk, amountMl: row.amount('amountMl', 'amount') });
}

function diaperChange(row) {
  const [wet, solid] = ['wet', 'solid'].map((name) => /^(1|true|yes)/i.test(row.take(name).normalize('NFKC')));
  return diaper(row.instant('time'), ['dry', 'wet', 'dirty', 'both'][wet + 2 * solid]);
}

const READERS = {
  method: feed,
  wet: diaperChange,
  dosage: (row) => medicine(row.instant('time'), row.take('name'), row.take('dosage'), row.take('dosageunit')),
  temperature: (row) => temperature(row.instant('time'), row.amount('temperatureC', 'temperature')),
  ...Object.fromEntries(
    Object.entries(MEASURED).map(([name, field]) => [
      name,
      (row) => measurement(row.instant('date', NOON), { [field]: row.amount(field, name) }),
    ]),
  ),
  bmi: (row) => note('health', row.instant('date', NOON), `BMI ${row.take('bmi')}`),
  milestone: (row) => activity('Tummy time', ...spanOf(row), row.take('milestone')),
  amount: (row) => feeding('pump', ...spanOf(row), { amountMl: row.amount('amountMl', 'amount') }),
  note: (row) => note('other', row.instant('time')),
  end: (row) => sleep(...spanOf(row)),
};

export const babyBuddy = {
  source: 'babybuddy',
  readerFor(has) {
    // The list of children holds no records.
    if (has('firstname', 'birthdate')) return () => [];
    // Without its method, a feeding could be taken for pumping.
    if (has('type') && !has('method')) return undefined;
    return (has('childid') || has('childfirstname')) && READERS[Object.keys(READERS).find((name) => has(name))];
  },
  childOf(row) {
    const id = Number.parseInt(row.take('childid').normalize('NFKC'));
    const name = `${row.take('childfirstname')} ${row.take('childlastname')}`.trim();
    return { name, id: id ? String(id) : undefined };
  },
  // Tags are exported as bare numbers.
  ignored: ['id', 'tags', 'nap', 'duration', 'nextdoseinterval'],
};
