export const FOOD_STAGES = ['pregnancy', 'breastfeeding', '6-8m', '9-11m', '12-23m', '24m+'];
export const VERDICTS = ['suitable', 'caution', 'avoid'];

export const SOLIDS_FROM_MONTHS = 6;
/** Before solids. The list has no column for it, since only a food marked `fromBirth` is allowed. */
export const MILK_ONLY_STAGE = '0-5m';
export const MILK_ONLY_ADVICE = 'Under 6 months, a baby needs breast milk or infant formula only.';

const FIRST_MONTHS = { [MILK_ONLY_STAGE]: 0, '6-8m': SOLIDS_FROM_MONTHS, '9-11m': 9, '12-23m': 12, '24m+': 24 };
const BABY_STAGES = Object.keys(FIRST_MONTHS);

export const stageAtAge = (months) => BABY_STAGES.findLast((stage) => months >= FIRST_MONTHS[stage]);

export function verdictAt(food, stage) {
  if (stage !== MILK_ONLY_STAGE) return food.verdicts.find((each) => each.stage === stage);
  if (food.fromBirth) return { ...verdictAt(food, stageAtAge(SOLIDS_FROM_MONTHS)), stage };
  return { stage, verdict: 'avoid', reason: MILK_ONLY_ADVICE };
}

export const strictnessAt = (food, stage) => VERDICTS.indexOf(verdictAt(food, stage).verdict);

/** The order for browsing: what suits the stage comes first, and each verdict runs from A to Z. */
export const suitableFirst = (foods, stage) =>
  [...foods].sort((a, b) => strictnessAt(a, stage) - strictnessAt(b, stage) || a.name.localeCompare(b.name, 'en'));

/** The first stage, from this age on, at which the food is to be avoided. */
export const stageAvoidedFrom = (food, months) =>
  BABY_STAGES.slice(BABY_STAGES.indexOf(stageAtAge(months))).find(
    (stage) => verdictAt(food, stage).verdict === 'avoid',
  );
