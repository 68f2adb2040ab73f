import { randomUUID } from 'node:crypto';
import { ageOn } from '#core/age.js';
import { addDays, daysBetween } from '#core/calendar.js';
import { fixedClock, instantAt, MINUTE_MS, toIso } from '#core/localTime.js';
import { zoneClock } from '#core/zones.js';
import { dayAt } from './routines.js';
import { textAbout } from './words.js';

const isAway = (daysAgo) => daysAgo % 90 >= 83;

function notesOfDay({ baby, people, today, timeZone: homeZone, awayZone = homeZone, chance }, daysAgo) {
  const timeZone = isAway(daysAgo) ? awayZone : homeZone;
  const date = addDays(today, -daysAgo);
  const midnight = instantAt(`${date}T00:00`, fixedClock(zoneClock(timeZone)(Date.parse(`${date}T12:00Z`))));
  const minutesLate = chance.below(30);
  return dayAt(ageOn(baby.birthDate, date)?.months ?? 0, daysAgo, chance).map(([hour, fields, minutes = 0]) => {
    const start = midnight + (Math.round(hour * 60) + minutesLate + chance.below(9)) * MINUTE_MS;
    const end = toIso(start + minutes * MINUTE_MS);
    return {
      id: randomUUID(),
      familyId: baby.familyId,
      babyId: baby.id,
      authorId: (['breast', 'pump'].includes(fields.details?.method) ? people[0] : chance.pick(people)).id,
      text: chance.oneIn(5) ? textAbout(fields.category, chance) : '',
      ...fields,
      occurredAt: toIso(start),
      endedAt: minutes ? end : null,
      timeZone,
      createdAt: end,
      updatedAt: end,
    };
  });
}

/** The notes of every day since the birth. Given a `count`, exactly so many, however far back that leads. */
export function inventNotes(household, count) {
  const now = toIso(Date.now());
  const daysOld = daysBetween(household.baby.birthDate, household.today);
  const notes = [];
  for (let daysAgo = 0; count ? notes.length < count : daysAgo < daysOld; daysAgo += 1)
    notes.push(...notesOfDay(household, daysAgo).filter(({ createdAt }) => createdAt <= now));
  return notes.slice(0, count).sort((a, b) => Date.parse(a.occurredAt) - Date.parse(b.occurredAt));
}
