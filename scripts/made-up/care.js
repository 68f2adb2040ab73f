// The rarer records, each sent through the API as a parent would send it.
import { createRequire } from 'node:module';
import { addDays, daysBetween } from '#core/calendar.js';
import { lmsAt, valueAtZ } from '#core/growth/lms.js';
import { MEASURES } from '#core/growth/measures.js';
import { instantAt, toIso } from '#core/localTime.js';
import { zoneClock } from '#core/zones.js';
import { formOf } from '../../server/features/media/testing/files.js';
import { drawBowl } from './pictures.js';
import { PLANS, RECIPES } from './words.js';

const standards = createRequire(import.meta.url)('#core/growth/who.json');

const turns = (count) => Array.from({ length: Math.ceil(count) }, (_, turn) => turn);
export const spread = (count, from, to) =>
  turns(count).map((turn) => addDays(from, Math.round((turn * daysBetween(from, to)) / Math.max(1, count - 1))));
export const atHour = (date, hour, timeZone) => toIso(instantAt(`${date}T${hour}:00`, zoneClock(timeZone)));

export async function addMeasurements({ baby, people, today, chance }, count) {
  for (const date of spread(Math.ceil(count), baby.birthDate, today)) {
    const amounts = MEASURES.map(({ name, field }) => {
      const reference = lmsAt(standards[baby.sex][name], daysBetween(baby.birthDate, date));
      return [field, Number(valueAtZ(reference, chance.below(30) / 100).toFixed(1))];
    });
    await chance.pick(people).post('/measurements', { babyId: baby.id, date, ...Object.fromEntries(amounts) });
  }
}

export async function giveDueDoses({ baby, people: [owner], today }) {
  for (const { id, dueDate } of (await owner.get(`/doses?babyId=${baby.id}`)).items) {
    if (dueDate < today) await owner.patch(`/doses/${id}`, { status: 'given', givenDate: dueDate });
    else if (dueDate < addDays(today, 90)) await owner.patch(`/doses/${id}`, { remind: true });
  }
  await owner.post('/doses', { babyId: baby.id, vaccineName: 'RSV antibody', givenDate: baby.birthDate });
}

/** The newest of each kind is in use, and the earlier ones are archived. */
export async function addPlans({ baby: { familyId }, people, today, timeZone }, count) {
  const [owner] = people;
  for (const turn of turns(count).reverse()) {
    const { title, repeat, tasks } = PLANS[turn % PLANS.length];
    const dueAt = (step) => atHour(addDays(today, repeat === 'daily' ? 0 : step * 2 + turn), 17 + step, timeZone);
    const plan = await owner.post('/plans', {
      familyId,
      title,
      timeZone,
      participantIds: people.map(({ id }) => id),
      tasks: tasks.map((task, step) => ({ title: task, repeat, dueAt: dueAt(step) })),
    });
    if (repeat !== 'weekly') await owner.patch(`/plans/${plan.id}/tasks/${plan.tasks[0].id}`, { done: true });
    if (turn >= PLANS.length) await owner.patch(`/plans/${plan.id}`, { archived: true });
  }
}

export async function addRecipes({ baby: { familyId }, people, chance }, count) {
  for (const turn of turns(count)) {
    const cook = chance.pick(people);
    const photo = turn < RECIPES.length && { familyId, purpose: 'recipe', file: await drawBowl(turn) };
    const photoKey = photo ? (await cook.post('/media/covers', formOf(photo))).key : null;
    const visibility = turn % 5 === 4 ? 'private' : 'family';
    await cook.post('/recipes', { familyId, visibility, photoKey, ...RECIPES[turn % RECIPES.length] });
  }
}
