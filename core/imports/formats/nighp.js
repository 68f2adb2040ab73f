// Baby Tracker: a file for each kind, with dates in the phone's locale and headers that vary by version.
import {
  activity,
  diaper,
  feeding,
  measurement,
  medicine,
  NOON,
  note,
  SIDE_WORDS,
  sides,
  sleep,
  sumOf,
  temperature,
} from '../drafts.js';

const DIAPERS = { wet: 'wet', dirty: 'dirty', mixed: 'both', dry: 'dry' };
const TOTAL_TIME = ['totalduration', 'total', 'duration'];

const endAfter = (row, start, seconds) => row.end('end', start, row.seconds(row.named(...TOTAL_TIME)) ?? seconds);

function sided(method, row, details) {
  const start = row.instant('time');
  const [left, right] = [row.seconds('leftduration'), row.seconds('rightduration')];
  const timed = sides(left, right, row.choice('startside', SIDE_WORDS));
  return feeding(method, start, endAfter(row, start, sumOf(left, right)), { ...timed, ...details });
}

function pump(row) {
  const [total, ...each] = ['totalamount', 'leftamount', 'rightamount'].map((name) => row.amount('amountMl', name));
  return sided('pump', row, { amountMl: total ?? sumOf(...each) });
}

const bottleOf = (milk) => (row) =>
  feeding('bottle', row.instant('time'), undefined, { milk, amountMl: row.amount('amountMl', 'amount') });

const growth = (row) =>
  measurement(row.instant('time', NOON), {
    weightKg: row.amount('weightKg', 'weight'),
    heightCm: row.amount('heightCm', row.named('length', 'height')),
    headCm: row.amount('headCm', 'headsize'),
  });

// The column of a dose's unit has no name.
const medication = (row) =>
  medicine(
    row.instant('time'),
    row.take(row.named('medicationname', 'medication')),
    row.take('amount'),
    row.take(row.named('unit', '')),
  );

const lasting = (draftOf) => (row) => {
  const start = row.instant('time');
  return draftOf(start, endAfter(row, start), row);
};

const titled = (category, title) => (row) => note(category, row.instant('time', NOON), title(row));

/** `kind` is the end of the file's name, which tells apart the files whose headers are alike. */
function readerOfKind(has, kind) {
  const title = kind.charAt(0).toUpperCase() + kind.slice(1);
  if (has('startside') || has('leftduration')) return (row) => sided('breast', row);
  if (has('status')) return (row) => diaper(row.instant('time'), row.choice('status', DIAPERS));
  if (has('weight') || has('length') || has('headsize')) return growth;
  if (has('temperature')) return (row) => temperature(row.instant('time'), row.amount('temperatureC', 'temperature'));
  if (has('medicationname') || has('medication')) return medication;
  if (has('food') || /solid/.test(kind))
    return (row) => feeding('solids', row.instant('time'), undefined, {}, row.take('food'));
  if (has('milestone') || /milestone/.test(kind)) return titled('milestone', (row) => row.take('milestone'));
  if (has('vaccine') || /vaccine/.test(kind)) return titled('health', (row) => `Vaccine ${row.take('vaccine')}`);
  if (has('otheractivity') || has('activity') || /activit/.test(kind))
    return lasting((start, end, row) =>
      activity(row.take(row.named('otheractivity', 'activity')) || title, start, end),
    );
  if (has('duration')) return lasting(sleep);
  if (!has('amount') || has('supplement') || /supplement/.test(kind)) return titled('other', () => title);
  if (/formula/.test(kind)) return bottleOf('formula');
  return bottleOf(/expressed|pumped/.test(kind) ? 'breast' : undefined);
}

export const nighp = {
  source: 'nighp',
  readerFor(has, fileName) {
    if (has('time', 'totalamount') || has('time', 'leftamount')) return pump;
    return has('baby', 'time') && readerOfKind(has, fileName.replace(/^.*[_/]|\.\w+$/g, ''));
  },
  childOf: (row) => ({ name: row.take('baby') }),
  // Settings of the tracker's own reminders.
  ignored: ['mininterval', 'maxinterval'],
};
