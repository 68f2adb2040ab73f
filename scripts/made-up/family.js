// Invented families for the demo and the benchmark.
import { addDays, addMonths } from '#core/calendar.js';
import { localDateAt } from '#core/localTime.js';
import { zoneClock } from '#core/zones.js';
import { apiAs } from '../../server/testing/api.js';
import { aBaby, foundFamily, newAccount } from '../../server/testing/family.js';
import { addResults } from './assessments.js';
import { addMeasurements, addPlans, addRecipes, giveDueDoses } from './care.js';
import { chanceFrom } from './chance.js';
import { addHistory } from './history.js';

/**
 * Adds a family to a listening server. `members` are names, the owner's first, and sign in with `password`.
 * `babies` are `{ name, sex, notes }`, all `ageMonths` old; other records are in proportion to their notes.
 * Without `notes`, every day since the birth is logged. With an `awayZone`, one week in thirteen is spent there.
 */
export async function addMadeUpFamily(app, { name, members, password, babies, ageMonths, timeZone, awayZone }) {
  const people = [];
  for (const displayName of members) {
    const account = await newAccount(app.db, { username: displayName.toLowerCase(), displayName, password });
    people.push({ ...account, ...apiAs(app.listeningOrigin, account.token) });
  }
  const today = localDateAt(Date.now(), zoneClock(timeZone));
  const birthDate = addDays(addMonths(today, -ageMonths), -9);
  const [first, ...twins] = babies.map((fields) => ({ ...fields, birthDate }));
  const { family, baby } = await foundFamily(people, first, name);
  const stored = [baby];
  for (const twin of twins) stored.push(await people[0].post('/babies', aBaby(family, twin)));

  const household = { app, people, baby, today, timeZone, awayZone, chance: chanceFrom(name) };
  const sizeOf = (notes) => notes ?? ageMonths * 250;
  for (const [index, { notes }] of babies.entries()) {
    const size = sizeOf(notes);
    const ofBaby = { ...household, baby: stored[index] };
    await addHistory(ofBaby, notes);
    await addMeasurements(ofBaby, size / 200);
    await addResults(ofBaby, size / 500);
    await giveDueDoses(ofBaby);
  }
  await addPlans(household, sizeOf(first.notes) / 500);
  await addRecipes(household, Math.min(sizeOf(first.notes) / 250, 250));
  return { family, people, babies: stored };
}
