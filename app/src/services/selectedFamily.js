/** The family and baby on show: the ones last chosen on this device, or else the first. */
export function selectedFamilyAndBaby(families, { familyId, babyId }) {
  const family = families?.find(({ id }) => id === familyId) ?? families?.[0];
  return { family, baby: family?.babies.find(({ id }) => id === babyId) ?? family?.babies[0] };
}
