// Small made-up stages. Skill `gross-6-0` is the first gross skill of the 6-month stage, and every stage asks `sit`.
import { withSkills } from '../history.js';
import { outcomeOf } from '../outcome.js';
import { AREA_IDS } from '../scoring.js';

const skillIdOf = (area, months, place) => (area === 'gross' && place === 4 ? 'sit' : `${area}-${months}-${place}`);

const aSet = (ageFromMonths, ageToMonths) => ({
  id: `stage-${ageFromMonths}`,
  ageFromMonths,
  ageToMonths,
  items: AREA_IDS.flatMap((area) =>
    [0, 1, 2, 3, 4].map((place) => ({
      area,
      skillId: skillIdOf(area, ageFromMonths, place),
      text: 'Does your baby?',
      check: 'Watch.',
      game: { title: 'A game', steps: 'Play.' },
    })),
  ),
  warningSigns: [
    { id: 'worried', ageFromMonths: 0 },
    { id: 'limp', ageFromMonths: 0, sameDay: true },
  ],
  keySkills: [
    { id: 'smiles', skills: ['social-6-3', 'social-6-4'], byMonths: 7, action: 'doctor' },
    { id: 'reaches', skills: ['fine-6-4'], byMonths: 6, action: 'recheck' },
  ],
});

export const sets = [aSet(2, 4), aSet(4, 6), aSet(6, 9), aSet(9, 12)];
export const baby = { id: 'mia', name: 'Mia', birthDate: '2026-01-01' };

/** A result with its skills, in which only the `notYet` ones are not "yes". */
export function taken(localDate, notYet = [], { set = sets[2], earlier, child = baby, ...fields } = {}) {
  const answers = set.items.map(({ skillId }) => !notYet.includes(skillId));
  const given = { setId: set.id, localDate, answers, warningSigns: [], ...fields };
  return withSkills({ ...given, ...outcomeOf({ ...given, set, baby: child, earlier }) }, sets);
}

/** The first `count` skills of an area. */
export const some = (area, count, set = sets[2]) =>
  set.items
    .filter((item) => item.area === area)
    .slice(0, count)
    .map(({ skillId }) => skillId);
