/** A dose that a family added by name belongs to no course, so it has no `vaccineId`, `doseIndex` or `ageMonths`. */
export const isAddedByName = ({ vaccineId }) => !vaccineId;

/** "DTaP, dose 2", or just "Typhoid" for one added by name. */
export const doseName = ({ vaccineName, doseIndex }) => (doseIndex ? `${vaccineName}, dose ${doseIndex}` : vaccineName);
