import { showQuantity } from '../units.js';

/** What can be measured, by its name in the WHO tables, with the metric range that is accepted. */
export const MEASURES = [
  { name: 'weight', field: 'weightKg', label: 'Weight', kind: 'weight', min: 0.5, max: 35, plausibleZ: [-6, 5] },
  { name: 'height', field: 'heightCm', label: 'Height', kind: 'length', min: 30, max: 130, plausibleZ: [-6, 6] },
  { name: 'head', field: 'headCm', label: 'Head', kind: 'length', min: 25, max: 60, plausibleZ: [-5, 5] },
];

export const measuresIn = (measurement) => MEASURES.filter(({ field }) => measurement[field] != null);

/** "7.5 kg" or "16 lb 8 oz" */
export const describeMeasure = ({ field, kind }, measurement, units) =>
  showQuantity(kind, measurement[field], units?.[kind]);
