// Four weeks of games, worked out from a result alone, so that every member's phone shows the same ones.
import { addDays, addMonths, daysBetween } from '../calendar.js';
import { areasOfConcern } from './advice.js';
import { recheckDate } from './schedule.js';
import { inWordsOf } from './stages.js';

const WEEKS = 4;
const [FEWEST_GAMES, MOST_GAMES] = [2, 3];
const FOLLOW_UP_MONTHS = 6;
// An assessment takes 33 taps, and a recheck may take 36.
const MOST_FOLLOW_UPS = 3;
export const PLAN_DAYS = WEEKS * 7;

/** The first skill of each area, then the second of each, and so on. */
function areasInTurn(skills) {
  const turnOf = (skill) => skills.filter(({ area }) => area === skill.area).indexOf(skill);
  return [...skills].sort((a, b) => turnOf(a) - turnOf(b));
}

/** The "not yet" skills that a result's plan has room for, those behind its next step first. */
function skillsToPractise(result) {
  const concerns = areasOfConcern(result);
  const weightOf = ({ skillId, area }) => result.reasons.some(({ id }) => id === skillId) + concerns.includes(area);
  return areasInTurn(result.skills.filter(({ yes }) => !yes))
    .sort((a, b) => weightOf(b) - weightOf(a))
    .slice(0, WEEKS * MOST_GAMES);
}

/** What the next stage adds. After the last stage, its own skills are played on. */
function skillsToCome({ skills, ageToMonths }, sets) {
  const next = sets.find(({ ageFromMonths }) => ageFromMonths >= ageToMonths);
  const added = next?.items.filter((item) => !skills.some(({ skillId }) => skillId === item.skillId));
  return areasInTurn(added?.length ? added : skills.filter(({ yes }) => yes));
}

/** `count` of `skills` for a week, going round them from one week to the next. */
const shareOf = (skills, count, week) =>
  Array.from({ length: Math.min(count, skills.length) }, (_, place) => skills[(week * count + place) % skills.length]);

/** A result's weeks, each `{ from, to, skills }`. `result` is from `withSkills`, and `sets` are the published ones. */
export function playPlan(result, sets) {
  const [toPractise, toCome] = [skillsToPractise(result), skillsToCome(result, sets)];
  const topUp = toPractise.length ? Math.max(0, FEWEST_GAMES - toPractise.length) : MOST_GAMES;
  return Array.from({ length: WEEKS }, (_, week) => ({
    from: addDays(result.localDate, week * 7),
    to: addDays(result.localDate, week * 7 + 6),
    skills: [...shareOf(toPractise, MOST_GAMES, week), ...shareOf(toCome, topUp, week)].map((skill) => ({
      ...skill,
      game: { ...skill.game, steps: inWordsOf(result.set, skill.game.steps) },
    })),
  }));
}

/** The skill whose game is played on a date. A week's games take turns. */
export function skillOfTheDay(plan, date) {
  const week = plan.find(({ from, to }) => from <= date && date <= to);
  return week?.skills[daysBetween(week.from, date) % week.skills.length];
}

/** What a recheck on `set` also asks, unscored: the main skills practised since `previous` that the set leaves out. */
export function followUpsOf(set, previous, date) {
  if (!previous || !recheckDate(previous) || date > addMonths(previous.localDate, FOLLOW_UP_MONTHS)) return [];
  const isKey = ({ skillId }) => (set.keySkills ?? []).some(({ skills }) => skills.includes(skillId));
  return skillsToPractise(previous)
    .filter((skill) => !set.items.some(({ skillId }) => skillId === skill.skillId))
    .sort((a, b) => isKey(b) - isKey(a))
    .slice(0, MOST_FOLLOW_UPS)
    .map(({ skillId, area, text, check }) => ({
      skillId,
      area,
      text: inWordsOf(set, text),
      check: inWordsOf(set, check),
      unscored: true,
    }));
}
