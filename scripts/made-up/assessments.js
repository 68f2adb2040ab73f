// A child who develops as most do: a few skills are "not yet" each time, and none is ever lost.
import { noteForFirst } from '#core/assessments/firsts.js';
import { withSkills } from '#core/assessments/history.js';
import { playPlan, skillOfTheDay } from '#core/assessments/playPlan.js';
import { coversAge, monthsOld } from '#core/assessments/stages.js';
import { addDays, addMonths } from '#core/calendar.js';
import { zoneClock } from '#core/zones.js';
import { atHour, spread } from './care.js';

const DAYS_SINCE_LAST = 21;

async function addFirst({ baby, people, timeZone, chance }, skill, date) {
  const note = noteForFirst(skill, date, Date.now(), zoneClock(timeZone));
  await chance.pick(people).post('/notes', { ...note, babyId: baby.id, timeZone });
}

async function playSomeGames({ baby, people, chance }, plan) {
  for (let day = 0; day < DAYS_SINCE_LAST; day += 1 + chance.below(2)) {
    const date = addDays(plan[0].from, day);
    await chance
      .pick(people)
      .post('/game-plays', { babyId: baby.id, date, skillId: skillOfTheDay(plan, date).skillId });
  }
}

/** The last is three weeks old, so its play plan is running, and a stage that has just opened is still to be taken. */
export async function addResults(household, count) {
  const { baby, people, today, timeZone, chance } = household;
  const { items: sets } = await people[0].get('/assessment-sets');
  const firstDate = addDays(addMonths(baby.birthDate, sets[0].ageFromMonths), 5);
  const lastDate = addDays(today, -DAYS_SINCE_LAST);
  if (lastDate < firstDate) return;

  const reached = new Set(sets[0].keySkills.flatMap(({ skills }) => skills));
  let result;
  for (const date of spread(Math.max(2, Math.ceil(count)), firstDate, lastDate)) {
    const set = sets.find((each) => coversAge(each, monthsOld(baby, date)));
    const skipped = 5 + chance.below(6);
    const seen = set.items.filter(({ skillId }, index) => index % 11 !== skipped || reached.has(skillId));
    const isNew = ({ skillId, earliestStageMonths }) =>
      !reached.has(skillId) && earliestStageMonths === set.ageFromMonths;
    const firsts = seen.filter(isNew).filter((_, index) => index % 4 === 0);
    for (const { skillId } of seen) reached.add(skillId);
    const answers = set.items.map((item) => seen.includes(item));
    const taken = { babyId: baby.id, setId: set.id, answers, takenAt: atHour(date, 10, timeZone), timeZone };
    result = await chance.pick(people).post('/assessment-results', taken);
    for (const [turn, skill] of firsts.entries()) await addFirst(household, skill, addDays(date, -1 - 6 * turn));
  }
  await playSomeGames(household, playPlan(withSkills(result, sets), sets));
}
