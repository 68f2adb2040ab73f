/** A request for a result on `set`, in which only the `notYet` skills are not "yes". */
export const aResult = (baby, set, { notYet = [], date, ...fields } = {}) => ({
  babyId: baby.id,
  setId: set.id,
  answers: set.items.map(({ skillId }) => !notYet.includes(skillId)),
  takenAt: date ? `${date}T04:00:00Z` : '2024-07-20T18:00:00Z',
  timeZone: 'Asia/Shanghai',
  ...fields,
});
