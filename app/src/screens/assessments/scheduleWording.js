import { stageName } from '#core/assessments/stages.js';
import { showDate } from '../../utils/when';

export const describeOpening = ({ next, nextOn }) =>
  next ? `The ${stageName(next)} opens on ${showDate(nextOn)}.` : 'There are no later assessments.';

/** A heading and a sentence about a child's next assessment. */
export function describeSchedule(schedule, baby) {
  const { own, next, nextOn, latest, isDone, recheckOn, isDue } = schedule;
  if (!own && next) return { title: 'The first one is on its way', detail: describeOpening(schedule) };
  if (!own) return { title: `${baby.name} has outgrown these`, detail: 'Earlier results stay in the history.' };
  if (!isDone) {
    return { title: `The ${stageName(own)} is open`, detail: `${own.items.length} questions, about 10 minutes` };
  }
  if (isDue) {
    const detail = `See what ${baby.name} has learned since ${showDate(latest.localDate)}.`;
    return { title: 'Time to take it again', detail };
  }
  const recheckIsSooner = recheckOn && (!next || recheckOn < nextOn);
  return {
    title: 'Coming up',
    detail: recheckIsSooner ? `The next one is due on ${showDate(recheckOn)}.` : describeOpening(schedule),
  };
}
