import { isPastLimit } from '#core/vaccines/cautions.js';
import { showDate } from '../../utils/when';

export const CAUTIONS = {
  withdrawn: 'No longer in the catalogue: ask the doctor.',
  tooOld: 'Past its age limit: ask the doctor.',
  tooLateToStart: 'No earlier dose is recorded, and it is late to start this course: ask the doctor.',
  tooYoung: 'Your child is too young for it until then.',
  tooSoon: 'It needs a gap after the last dose.',
  afterLive: 'Live vaccines go on the same day, or four weeks apart.',
  afterUnknown: 'If the last dose was a live vaccine, this one waits four weeks.',
};

/** For where the earliest day is not already on show. */
export const describeCaution = ({ caution, notBefore }) =>
  caution === 'withdrawn' || isPastLimit({ caution })
    ? CAUTIONS[caution]
    : `Not before ${showDate(notBefore)}. ${CAUTIONS[caution]}`;
