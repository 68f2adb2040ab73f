// Reading a baby's results together. Lists of results are newest first.
import { answeredItems } from './scoring.js';
import { wasTriedEarly } from './stages.js';

/** A skill as the first of `sets` that asks it describes it. */
export function findSkill(sets, skillId) {
  const isIt = (item) => item.skillId === skillId;
  return sets.find(({ items }) => items.some(isIt))?.items.find(isIt);
}

/**
 * Adds to a result its `set`, and as `skills` all that it asked, each with `yes`. Follow-ups come last, `unscored`.
 * `sets` are all the versions at hand; a result whose own is not among them has no skills.
 */
export function withSkills(result, sets) {
  const set = sets.find(({ id }) => id === result.setId);
  const followUps = (result.followUps ?? []).flatMap(({ skillId, yes }) => {
    const item = findSkill(sets, skillId);
    return item ? { ...item, yes, unscored: true } : [];
  });
  // A result that an earlier release left on the phone has no reasons until the server's copy arrives.
  const reasons = result.reasons ?? result.warningSigns.map((id) => ({ kind: 'sign', id }));
  return { ...result, reasons, set, skills: set ? [...answeredItems(set, result.answers), ...followUps] : [] };
}

const answerIn = ({ skills }, skillId) => skills.find((skill) => skill.skillId === skillId)?.yes;

/** The latest result in which a skill was "yes", unless that was since called a slip. A retake does not hide it. */
export function lastYes(earlier, skillId) {
  const latest = earlier.find((result) => answerIn(result, skillId) || result.slips?.includes(skillId));
  return latest && answerIn(latest, skillId) ? latest : undefined;
}

/** Skills that were "yes" and are now "not yet", each with the date of that yes as `since`. */
export const lostSkills = ({ skills, slips = [] }, earlier) =>
  skills
    .filter(({ skillId, yes }) => !yes && !slips.includes(skillId))
    .map((skill) => ({ ...skill, since: lastYes(earlier, skill.skillId)?.localDate }))
    .filter(({ since }) => since);

/** Skills that are "yes" and were "not yet" when last asked, on `since`. A stage tried early expected its "not yet". */
export function gainedSkills(baby, { skills }, earlier) {
  const onTime = earlier.filter((result) => !wasTriedEarly(baby, result));
  return skills.flatMap((skill) => {
    const last = onTime.find((result) => answerIn(result, skill.skillId) !== undefined);
    return skill.yes && last && !answerIn(last, skill.skillId) ? { ...skill, since: last.localDate } : [];
  });
}
