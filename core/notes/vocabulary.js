import { LIMITS } from '../limits.js';

export const CATEGORIES = {
  feeding: 'Feeding',
  sleep: 'Sleep',
  diaper: 'Diaper',
  health: 'Health',
  milestone: 'Milestone',
  other: 'Other',
};
export const FEED_METHODS = { breast: 'Breast', bottle: 'Bottle', solids: 'Solids', pump: 'Pumping' };
export const MILKS = { breast: 'Breast milk', formula: 'Formula' };
export const SIDES = { left: 'Left', right: 'Right', both: 'Both' };
export const DIAPER_KINDS = { wet: 'Wet', dirty: 'Dirty', both: 'Both', dry: 'Dry' };

export const AMOUNT_RANGE = { min: 1, max: LIMITS.bottleMl };
export const TEMPERATURE_RANGE = { min: LIMITS.lowestTemperatureC, max: LIMITS.highestTemperatureC };

/** The categories that Home tracks the time since. */
export const ROUTINE_CATEGORIES = ['feeding', 'sleep', 'diaper'];

export const startOf = (note) => Date.parse(note.occurredAt);
export const canBeTimed = (category) => category === 'feeding' || category === 'sleep';
export const isRunning = (note) => Boolean(note.details?.running);
export const isPumping = (note) => note.details?.method === 'pump';

/** Pumping is filed under feeding, but the baby has had nothing. */
export const isFeed = (note) => note.category === 'feeding' && !isPumping(note);
export const isBreastfeed = ({ details }) => details?.method === 'breast' || Boolean(!details?.method && details?.side);
export const isWetDiaper = (note) => ['wet', 'both'].includes(note.details?.kind);
export const isDirtyDiaper = (note) => ['dirty', 'both'].includes(note.details?.kind);

const DIAPER_TITLES = { wet: 'Wet diaper', dirty: 'Dirty diaper', both: 'Wet and dirty diaper', dry: 'Dry diaper' };
const FEED_TITLES = { breast: 'Breastfeed', bottle: 'Bottle', solids: 'Solids', pump: 'Pumping' };

export function noteTitle({ category, details }) {
  const { method, kind, medicine, temperatureC } = details ?? {};
  if (medicine) return temperatureC ? 'Medicine and temperature' : 'Medicine';
  if (temperatureC) return 'Temperature';
  return FEED_TITLES[method] ?? DIAPER_TITLES[kind] ?? (category === 'other' ? 'Note' : CATEGORIES[category]);
}
