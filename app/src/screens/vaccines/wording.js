import { showDate } from '../../utils/when';

export const CAUTIONS = {
  withdrawn: 'No longer in the catalogue: ask the doctor.',
  tooOld: 'Past its age limit: ask the doctor.',
  tooYoung: 'Your child is too young for it until then.',
  tooSoon: 'It needs a gap after the last dose.',
  afterLive: 'Live vaccines go on the same day, or four weeks apart.',
};

/** For where the earliest day is not already on show. */
export const describeCaution = ({ caution, notBefore }) =>
  ['withdrawn', 'tooOld'].includes(caution)
    ? CAUTIONS[caution]
    : `Not before ${showDate(notBefore)}. ${CAUTIONS[caution]}`;
