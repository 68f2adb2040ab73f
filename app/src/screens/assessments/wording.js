import { AHEAD_ABOVE, AREAS, areasToPractise, ON_TRACK_FROM } from '#core/assessments/scoring.js';
import { recheckDate, stageName, standingOn } from '#core/assessments/stages.js';
import { showDate } from '../../utils/when';

export const NOT_A_DIAGNOSIS =
  'This is advice, not a diagnosis. If you are worried, talk to your doctor, whatever the scores say.';

export const CARE_TODAY =
  'You ticked a sign that a doctor should see the same day. Call your doctor or go to urgent care now.';

export const BANDS_EXPLAINED = `“On track” is ${ON_TRACK_FROM} to ${AHEAD_ABOVE}. “Ahead” means doing everything listed for this stage.`;

export const AREA_MEANINGS = {
  language: 'Listening, understanding and talking',
  cognitive: 'Noticing, remembering and working things out',
  fine: 'Using hands and fingers',
  gross: 'Moving the whole body',
  social: 'Feelings, and being with people',
};

const LONGEST_NAME_IN_TITLE = 11;
export const nameFitsTitle = (baby) => baby.name.length <= LONGEST_NAME_IN_TITLE;
export const checkTitle = (baby, stage) =>
  nameFitsTitle(baby) ? `${baby.name}’s ${stageName(stage)}` : stageName(stage);

export const FIT_NOTES = {
  above: 'This stage is above your child’s age, so “not yet” is expected and is no cause for worry.',
  below: 'This stage is below your child’s age, so a high score tells little.',
};

const describeOpening = ({ next, nextOn }) =>
  next ? `The ${stageName(next)} opens on ${showDate(nextOn)}.` : 'There are no later stages.';

function listAreas(scores) {
  const names = areasToPractise(scores).map((area) => AREAS[area].toLowerCase());
  return names.length > 1 ? `${names.slice(0, -1).join(', ')} and ${names.at(-1)}` : names[0];
}

/** Why a result's next step was chosen, and what to do. */
export function explainNextStep(result, baby, sets) {
  const standing = standingOn(result.localDate, baby, sets, []);
  switch (result.nextStep) {
    case 'careToday':
      return CARE_TODAY;
    case 'doctor':
      return result.warningSigns.length
        ? 'You ticked a sign that is worth asking a doctor about, whatever the scores. Book a visit soon, and take the summary with you.'
        : `Several ${listAreas(result.scores)} skills haven’t appeared yet. Many children catch up, and early help works best for those who need it. Book a visit, and take the summary with you.`;
    case 'ownStage':
      return standing.own
        ? `The ${stageName(standing.own)} is the one that fits ${baby.name}.`
        : `No stage fits ${baby.name}’s age. ${describeOpening(standing)}`;
    case 'practise':
      return `A few ${listAreas(result.scores)} skills are still on their way, which is common. Play the games below, and check again on ${showDate(recheckDate(result))}.`;
    default:
      return `${baby.name} does most or all of what is listed in every area. ${describeOpening(standing)}`;
  }
}

/** A heading and a sentence for where a child stands today. */
export function describeStanding(standing, baby) {
  const { own, next, latest, recheckOn, isDue } = standing;
  if (!own && next) return { title: 'The first check is on its way', detail: describeOpening(standing) };
  if (!own) return { title: `${baby.name} has outgrown these checks`, detail: 'Earlier results stay in the history.' };
  if (!latest)
    return { title: `The ${stageName(own)} is open`, detail: `${own.items.length} questions, about 10 minutes` };
  if (isDue)
    return {
      title: 'Time to check again',
      detail: `See what ${baby.name} has learned since ${showDate(latest.localDate)}.`,
    };
  const recheckIsSooner = recheckOn && (!next || recheckOn < standing.nextOn);
  return {
    title: 'Coming up',
    detail: recheckIsSooner ? `Check again on ${showDate(recheckOn)}.` : describeOpening(standing),
  };
}
