import { growthConcern, implausibility, likelyMeanings } from '#core/growth/concerns.js';
import { describeMeasure } from '#core/growth/measures.js';
import { describeGrowthAge } from '#core/growth/percentiles.js';
import standards from '#core/growth/who.json';
import { showQuantity } from '#core/units.js';
import { showDate } from '../../utils/when';

const CONCERNS = {
  lost: 'has fallen by more than a tenth',
  fell: 'has dropped across two of the curves',
  rose: 'has risen across two of the curves',
  below: 'is below the lowest curve (P3)',
  above: 'is above the highest curve (P97)',
};

/** `{ finding, advice }` about a measure's latest value, or null if there is nothing to ask the doctor. */
export function describeConcern(baby, measure, measurements) {
  const concern = growthConcern(standards, baby, measure, measurements);
  if (!concern) return null;
  const { reason, since } = concern;
  return {
    finding: `${measure.label} ${CONCERNS[reason]}${since ? ` since ${showDate(since)}` : ''}.`,
    advice:
      reason === 'lost'
        ? 'Scales can differ, but please ask your doctor or midwife today.'
        : 'This is often harmless, but please ask your doctor about it.',
  };
}

/** What to ask before saving a value that is probably a slip, or null. */
export function describeDoubt(baby, measure, measurement, units) {
  const direction = implausibility(standards, baby, measure, measurement);
  if (!direction) return null;
  const meanings = likelyMeanings(standards, baby, measure, measurement, units[measure.kind]).map(({ value, unit }) =>
    showQuantity(measure.kind, value, unit),
  );
  const age = describeGrowthAge(baby, measurement.date);
  const doubt = `${measure.label} ${describeMeasure(measure, measurement, units)} is very ${direction} for ${age}.`;
  return meanings.length ? `${doubt} Did you mean ${meanings.join(' or ')}?` : doubt;
}
