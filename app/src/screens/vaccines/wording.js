import { showDate } from '../../utils/when';

const CAUTIONS = {
  withdrawn: () => 'No longer in the catalogue',
  tooOld: () => 'Past its age limit',
  tooYoung: (date) => `Recommended from ${showDate(date)}`,
  tooSoon: (date) => `Too soon after the last dose until ${showDate(date)}`,
};

export const describeCaution = ({ reason, notBefore }) => `${CAUTIONS[reason](notBefore)}: ask the doctor.`;
