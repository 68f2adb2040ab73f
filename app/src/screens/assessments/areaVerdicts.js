import { areasOfConcern, isAdvice } from '#core/assessments/advice.js';
import { AREA_IDS, AREAS, bandOf, BANDS } from '#core/assessments/scoring.js';
import { BAND_ICONS, NEXT_STEP_HEADINGS } from './iconsAndTones';

/**
 * How each area of a result is shown. A band keeps its name, but never looks like an all-clear beside a reason:
 * with advice to see a doctor it loses its colour, and in an area that a reason is about, its `label` says so.
 */
export function areaVerdicts(result) {
  const concerns = areasOfConcern(result);
  const [caveat, { icon, tone }] = isAdvice(result)
    ? ['but ask your doctor', NEXT_STEP_HEADINGS.doctor]
    : ['with skills to practise', NEXT_STEP_HEADINGS.practise];
  return AREA_IDS.map((area) => {
    const score = result.scores[area];
    const band = bandOf(score);
    const plain = { area, name: AREAS[area], score, label: BANDS[band], guidanceBand: band, ...BAND_ICONS[band] };
    if (band === 'practise') return plain;
    if (concerns.includes(area)) {
      return { ...plain, icon, tone, label: `${BANDS[band]}, ${caveat}`, guidanceBand: 'practise' };
    }
    return isAdvice(result) ? { ...plain, icon: null, tone: 'muted' } : plain;
  });
}
