import { COUNTED } from '#core/imports/vocabulary.js';
import { showDate } from '../../utils/when';

export const showCount = (count) => count.toLocaleString('en');
export const showMany = (count, thing) => `${showCount(count)} ${thing}${count === 1 ? '' : 's'}`;

export const recordsIn = ({ counts }) => Object.keys(COUNTED).reduce((sum, name) => sum + counts[name], 0);

export const showSpan = ({ firstDate, lastDate }) =>
  firstDate === lastDate ? showDate(firstDate) : `${showDate(firstDate)} to ${showDate(lastDate)}`;
