// A made-up day at each age, as a list of `[hour, fields, minutes long]`. Nothing falls inside a sleep.
import { textAbout } from './words.js';

const MEALS = ['Pear and oats', 'Carrot and lentils', 'Banana', 'Pea and potato', 'Pumpkin and millet', 'Avocado'];

const feeding = (details) => ({ category: 'feeding', details });
const health = (details) => ({ category: 'health', text: '', details });
const sleep = (hour, minutes) => [hour, { category: 'sleep' }, minutes];
const diapers = (kind, hours) => hours.map((hour) => [hour, { category: 'diaper', details: { kind } }]);
const solids = (chance, hours) =>
  hours.map((hour) => [hour, { ...feeding({ method: 'solids' }), text: chance.pick(MEALS) }]);
const bottles = (chance, leastMl, hours) =>
  hours.map((hour) => [hour, feeding({ method: 'bottle', amountMl: leastMl + 10 * chance.below(4), milk: 'breast' })]);
const pumping = (chance, leastMl, hour) => [
  hour,
  { ...feeding({ method: 'pump', amountMl: leastMl + 10 * chance.below(5) }), text: '' },
];

const breastfeeds = (chance, hours) =>
  hours.map((hour) => {
    const [left, right] = [5 + chance.below(7), 5 + chance.below(7)];
    const topUp = chance.oneIn(12) && { amountMl: 30, milk: 'formula' };
    const details = { method: 'breast', side: 'both', leftSec: left * 60, rightSec: right * 60, ...topUp };
    return [hour, feeding(details), left + right];
  });

const NEWBORN_FEEDINGS = [0, 3, 6, 9, 12, 15, 18, 21];

const newbornDay = (chance) => [
  ...breastfeeds(chance, NEWBORN_FEEDINGS),
  ...NEWBORN_FEEDINGS.map((hour) => sleep(hour + 0.85, 100 + chance.below(20))),
  ...diapers('wet', [0.6, 6.6, 12.6, 18.6, 21.6]),
  ...diapers('both', [3.6, 9.6, 15.6]),
];

const infantDay = (chance, months) => [
  ...breastfeeds(chance, [2, 6, 8.5, 11.5, 15]),
  ...bottles(chance, 140, [18.5]),
  ...solids(chance, months < 6 ? [] : [12.1]),
  pumping(chance, 130, 21.5),
  sleep(2.75, 165 + chance.below(20)),
  sleep(9.1, 45 + chance.below(35)),
  sleep(12.7, 70 + chance.below(40)),
  sleep(16.3, 25 + chance.below(20)),
  sleep(19.2, 345 + chance.below(20)),
  ...diapers('wet', [2.55, 6.6, 14.8, 17.3, 18.9]),
  ...diapers('dirty', [11]),
];

const toddlerDay = (chance) => [
  ...solids(chance, [7.5, 11.7, 15.2, 17.7]),
  ...breastfeeds(chance, [6.9, 18.9]),
  sleep(12.7, 80 + chance.below(40)),
  sleep(19.5, 610 + chance.below(20)),
  ...diapers('wet', [6.7, 12.4, 14.9, 18.6]),
  ...diapers('dirty', [9.5]),
];

const FEVER = [
  [11.2, health({ temperatureC: 38.4, medicine: 'Paracetamol', dose: 'as on the label' })],
  [17.5, health({ temperatureC: 37.4 })],
];

export function dayAt(months, daysAgo, chance) {
  const routine = months < 3 ? newbornDay : months < 12 ? infantDay : toddlerDay;
  const moment = chance.oneIn(8) ? 'health' : 'other';
  return [
    ...routine(chance, months),
    [6.65, health({ medicine: 'Vitamin D', dose: '1 drop' })],
    [15.65, { category: moment, text: textAbout(moment, chance) }],
    ...(months >= 6 && daysAgo % 60 === 3 ? FEVER : []),
  ];
}
