import { recheckDate } from '#core/assessments/schedule.js';
import { AHEAD_ABOVE, AREAS, ON_TRACK_FROM } from '#core/assessments/scoring.js';
import { fitByCurrentDates, stageName } from '#core/assessments/stages.js';
import { countOf } from '#core/text.js';
import { showDate } from '../../utils/when';
import { emergencyNumber } from '../health/wording';
import { describeOpening } from './scheduleWording';

export const NOT_A_DIAGNOSIS =
  'This is advice, not a diagnosis. If you are worried, talk to your doctor, whatever the scores say.';
export const NOT_SCREENED =
  'The assessment does not screen for autism, hearing or sight, and no clinician has reviewed it.';

export const BANDS_EXPLAINED = `“On track” is ${ON_TRACK_FROM} to ${AHEAD_ABOVE}. “Ahead” means doing everything that was asked.`;

export const AREA_MEANINGS = {
  language: 'Listening, understanding and talking',
  cognitive: 'Noticing, remembering and working things out',
  fine: 'Using hands and fingers',
  gross: 'Moving the whole body',
  social: 'Feelings, and being with people',
};

export const FIT_NOTES = {
  above: 'This assessment is for older children, so “not yet” is expected for many of its skills.',
  below: 'This assessment is for younger children, so a high score tells little.',
};

export const CALL_AN_AMBULANCE = 'Call an ambulance now';

const sentences = (...parts) => parts.filter(Boolean).join(' ');

/** What to do about a same-day sign. */
export function urgentAdvice({ emergency, advice }) {
  if (emergency) return `${CALL_AN_AMBULANCE} (${emergencyNumber()}).`;
  return advice ?? 'A doctor should see this the same day. Call your doctor or go to urgent care now.';
}

const SHARES = { p75: '3 in 4', p90: '9 in 10', p50: 'half of' };

/** "About 3 in 4 children do this by 15 months.", or nothing for a skill with no measured age. */
export function howCommon({ measuredMonths = {} }) {
  const share = Object.keys(SHARES).find((name) => measuredMonths[name]);
  return share && `About ${SHARES[share]} children do this by ${countOf(Math.ceil(measuredMonths[share]), 'month')}.`;
}

const skillIn = ({ skills }, id) => skills.find(({ skillId }) => skillId === id) ?? { label: 'A skill asked before' };

const REASONS = {
  sign(id, { set }) {
    const sign = set.warningSigns.find((each) => each.id === id);
    return { title: sign.text, detail: sign.sameDay ? urgentAdvice(sign) : 'You noticed this.' };
  },
  keySkill(id, result) {
    const skill = skillIn(result, id);
    const note = result.set.keySkills?.find(({ skills }) => skills.includes(id))?.note;
    const usual = result.nextStep === 'practise' ? 'Many are still learning it.' : 'Doctors ask about it at this age.';
    return { title: `Not yet: ${skill.label}`, detail: sentences(howCommon(skill), note ?? usual) };
  },
  pattern: (area) => ({
    title: area
      ? `${AREAS[area]} is taking its time`
      : 'Taken together, there are fewer skills than is usual at this age',
    detail: area && 'Most children of this age do a little more.',
  }),
  area: (area, { nextStep }) => ({
    title: `${nextStep === 'practise' ? 'A few' : 'Several'} ${AREAS[area].toLowerCase()} skills are still to come`,
  }),
};

const describeLost = (labels) => ({
  title: `No longer seen: ${labels.join('; ')}`,
  detail: 'The answer was “yes” before. A skill that goes away is always worth asking about.',
});

/** Why a result has its next step, each `{ title, detail }`. Lost skills are named together. */
export function describeReasons(result) {
  const lost = result.reasons.filter(({ kind }) => kind === 'lostSkill');
  return result.reasons.flatMap((reason) => {
    if (reason === lost[0]) return describeLost(lost.map(({ id }) => skillIn(result, id).label));
    return lost.includes(reason) ? [] : REASONS[reason.kind](reason.id, result);
  });
}

/** What to do about a result. Dates and other assessments are named by today's `schedule`, as the buttons are. */
export function explainNextStep(result, baby, schedule) {
  const isLatest = result.id === schedule.latest?.id;
  switch (result.nextStep) {
    case 'careToday':
      return 'You noticed something that should not wait.';
    case 'doctor':
      return 'Book a visit soon, and take the summary with you. Often all is well, and where help is needed it works best early.';
    case 'ownStage':
      return schedule.own
        ? `The ${stageName(schedule.own)} is the one that fits ${baby.name} now.`
        : `No assessment fits ${baby.name}’s age now. ${describeOpening(schedule)}`;
    case 'practise':
      return sentences(
        'This is common, and play is the best help.',
        isLatest && `Take the assessment again on ${showDate(recheckDate(result))}.`,
      );
    default:
      return sentences(
        `${baby.name} did most or all of what was asked in every area.`,
        isLatest && schedule.isDone && describeOpening(schedule),
      );
  }
}

/** For a result that was worked out from a birth or due date that has since been changed. */
export function explainChangedDates(result, baby) {
  return sentences(
    `${baby.name}’s birth or due date was changed after this assessment, so its answers were read against another age.`,
    fitByCurrentDates(baby, result) === 'above' && 'By the new dates it came too early, and “not yet” was expected.',
    'The result is kept as it was. Take a new assessment for advice that fits.',
    result.warningSigns.length > 0 && 'The signs you noticed matter at any age.',
  );
}
