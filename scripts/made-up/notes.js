import { randomUUID } from 'node:crypto';
import { addDays } from '#core/calendar.js';
import { fixedClock, instantAt, localDateAt, MINUTE_MS, toIso } from '#core/localTime.js';
import { zoneClock } from '#core/zones.js';
import { textAbout } from './words.js';

const AWAY_ZONE = 'Asia/Tokyo';
const isAway = (daysAgo) => daysAgo % 90 >= 83;

/** `[fields, minutes long]` */
function feeding(chance) {
  const milk = chance.pick(['breast', 'breast', 'formula']);
  if (chance.oneIn(3))
    return [{ category: 'feeding', details: { method: 'bottle', amountMl: 120 + 10 * chance.below(6), milk } }];
  const [left, right] = [4 + chance.below(8), 4 + chance.below(8)];
  const sides = { method: 'breast', side: 'both', leftSec: left * 60, rightSec: right * 60 };
  return [{ category: 'feeding', details: { ...sides, ...(chance.oneIn(8) && { amountMl: 30, milk }) } }, left + right];
}

const health = (details) => ({ category: 'health', text: '', details });
const FEVERISH_DAY = [
  [7.5, health({ temperatureC: 38.4, medicine: 'Paracetamol', dose: 'as on the label' })],
  [17, health({ temperatureC: 37.4 })],
];

/** One day's notes, as `[hour, fields, minutes long]`. Every day has as many, so that days can be compared. */
function routine(chance, daysAgo) {
  const moment = chance.pick(['health', 'milestone', 'other', 'other']);
  const wellDay = [
    [8, { category: moment, text: textAbout(moment, chance) }],
    [21.5, { category: 'feeding', text: '', details: { method: 'pump', amountMl: 90 + 10 * chance.below(7) } }],
  ];
  return [
    ...[2, 6, 8.3, 11.8, 15.5, 18.5].map((hour) => [hour, ...feeding(chance)]),
    ...[7, 11, 15, 19].map((hour) => [hour, { category: 'diaper', details: { kind: hour === 11 ? 'dirty' : 'wet' } }]),
    [3, { category: 'sleep' }, 130],
    [9.5, { category: 'sleep' }, 40 + chance.below(20)],
    [13, { category: 'sleep' }, 70 + chance.below(30)],
    [20, { category: 'sleep' }, 310],
    [7.2, health({ medicine: 'Vitamin D', dose: '1 drop' })],
    ...(daysAgo % 60 === 3 ? FEVERISH_DAY : wellDay),
  ];
}

/** `count` notes, a day at a time back from now. Four in ten have text, and one week in thirteen is spent abroad. */
export function inventNotes({ baby, people, timeZone: homeZone, chance }, count) {
  const now = Date.now();
  const today = localDateAt(now, zoneClock(homeZone));
  const notes = [];
  for (let daysAgo = 0; notes.length < count; daysAgo += 1) {
    const timeZone = isAway(daysAgo) ? AWAY_ZONE : homeZone;
    const date = addDays(today, -daysAgo);
    const midnight = instantAt(`${date}T00:00`, fixedClock(zoneClock(timeZone)(Date.parse(`${date}T12:00Z`))));
    for (const [hour, fields, minutes = 0] of routine(chance, daysAgo)) {
      const start = midnight + (hour * 60 + chance.below(45)) * MINUTE_MS;
      const end = start + minutes * MINUTE_MS;
      if (end > now) continue;
      notes.push({
        id: randomUUID(),
        familyId: baby.familyId,
        babyId: baby.id,
        authorId: chance.pick(people).id,
        text: chance.oneIn(3) ? textAbout(fields.category, chance) : '',
        ...fields,
        occurredAt: toIso(start),
        endedAt: minutes ? toIso(end) : null,
        timeZone,
        createdAt: toIso(end),
        updatedAt: toIso(end),
      });
    }
  }
  return notes.slice(0, count).sort((a, b) => Date.parse(a.occurredAt) - Date.parse(b.occurredAt));
}
