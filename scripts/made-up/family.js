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
 */
export async function addMadeUpFamily(app, { name, members, password, babies, ageMonths, timeZone }) {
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

  const household = { app, people, baby, today, timeZone, chance: chanceFrom(name) };
  for (const [index, { notes }] of babies.entries()) {
    const ofBaby = { ...household, baby: stored[index] };
    await addHistory(ofBaby, notes);
    await addMeasurements(ofBaby, notes / 200);
    await addResults(ofBaby, notes / 500);
    await giveDueDoses(ofBaby);
  }
  await addPlans(household, first.notes / 500);
  await addRecipes(household, Math.min(first.notes / 250, 250));
  return { family, people, babies: stored };
}
