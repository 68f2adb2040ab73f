/** A family from `newFamily`, with short ways to read and change its baby's schedule. */
export function withSchedule(people) {
  const { owner, member, baby } = people;
  const all = async () => (await member.get(`/doses?babyId=${baby.id}`)).items;
  const of = async (vaccineId) => (await all()).filter((dose) => dose.vaccineId === vaccineId);
  return {
    ...people,
    all,
    of,
    indexes: async (vaccineId) => (await of(vaccineId)).map(({ doseIndex }) => doseIndex),
    add: (vaccineId) => owner.call('POST', '/doses', { babyId: baby.id, vaccineId }),
    remove: (vaccineId) => owner.delete(`/doses?babyId=${baby.id}&vaccineId=${vaccineId}`),
    give: (dose, givenDate = '2024-04-01') =>
      owner.patch(`/doses/${dose.id}`, { status: 'given', givenDate, note: 'Left leg' }),
  };
}
