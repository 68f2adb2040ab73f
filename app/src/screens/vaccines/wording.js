import { showDate } from '../../utils/when';

const CAUTIONS = {
  withdrawn: () => 'No longer in the catalogue: ask the doctor.',
  tooOld: () => 'Past its age limit: ask the doctor.',
  tooYoung: (date) => `Too young for it until ${showDate(date)}.`,
  tooSoon: (date) => `Too soon after the last dose until ${showDate(date)}.`,
  afterLive: (date) => `Live vaccines go on the same day or four weeks apart, so it waits until ${showDate(date)}.`,
};

export const describeCaution = ({ caution, notBefore }) => CAUTIONS[caution](notBefore);
