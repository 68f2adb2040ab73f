// Advice is a result that sends the family to a doctor. No later result ends it: only a member's word does.
const MOST_URGENT_FIRST = ['careToday', 'doctor'];

export const isAdvice = ({ nextStep }) => MOST_URGENT_FIRST.includes(nextStep);

export const openAdvice = (results) =>
  MOST_URGENT_FIRST.flatMap((step) => results.filter(({ nextStep, dealtWithOn }) => nextStep === step && !dealtWithOn));

/** The areas that the reasons of a result, from `withSkills`, are about. */
export function areasOfConcern({ reasons, skills }) {
  const notYet = skills.filter(({ yes }) => !yes);
  const isAbout = (skill, { kind, id }) => kind !== 'sign' && [undefined, skill.area, skill.skillId].includes(id);
  return [...new Set(notYet.filter((skill) => reasons.some((each) => isAbout(skill, each))).map(({ area }) => area))];
}
