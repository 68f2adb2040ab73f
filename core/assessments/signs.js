// Key skills and warning signs. Both follow the child's age, whatever the stage.
import { coversAge } from './stages.js';

export const KEY_SKILL_ACTIONS = ['doctor', 'recheck'];

/** The key skills that are due, were asked, and got no "yes". Each gains the `skillId` by which it was first asked. */
export const missingKeySkills = (keySkills, skills, months) =>
  keySkills.flatMap((key) => {
    const answersTo = (ids = []) => ids.flatMap((id) => skills.filter(({ skillId }) => skillId === id));
    const asked = answersTo(key.skills);
    const isShown = [...asked, ...answersTo(key.provenBy)].some(({ yes }) => yes);
    const isMissing = months >= key.byMonths && asked.length > 0 && !isShown;
    return isMissing ? { ...key, skillId: asked[0].skillId } : [];
  });

export const tickedSigns = (set, ids) => set.warningSigns.filter(({ id }) => ids.includes(id));

/**
 * The signs to show after `skills` were answered. One that is `ticked` stays, though the child has outgrown it.
 * One is left out only when an answer has settled it: by a "yes", or by a "not yet" that counts as a key skill.
 */
export function signsToAsk({ warningSigns, keySkills = [] }, months, skills = [], ticked = []) {
  const settled = [
    ...skills.filter(({ yes }) => yes).map(({ skillId }) => skillId),
    ...missingKeySkills(keySkills, skills, months).flatMap((key) => key.skills),
  ];
  return warningSigns.filter(
    (sign) =>
      ticked.includes(sign.id) || (coversAge(sign, months) && !sign.askedAs?.some((id) => settled.includes(id))),
  );
}
