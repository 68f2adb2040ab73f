// The things that a parent logs, and which of them Home offers.
import { ageOn } from '../age.js';

const feeding = (method) => ({ category: 'feeding', details: { method } });
const diaper = (kind) => ({ category: 'diaper', details: { kind } });

/** What a new note of each kind starts with. */
export const NOTE_KINDS = {
  breast: feeding('breast'),
  solids: feeding('solids'),
  bottle: feeding('bottle'),
  sleep: { category: 'sleep' },
  wet: diaper('wet'),
  dirty: diaper('dirty'),
  both: diaper('both'),
  dry: diaper('dry'),
  pump: feeding('pump'),
  medicine: { category: 'health' },
  temperature: { category: 'health' },
  milestone: { category: 'milestone' },
  note: { category: 'other' },
};

export const MOST_TILES = 6;

/** `[from this month of age, kinds]` */
const SUGGESTED_TILES = [
  [24, ['solids', 'sleep', 'wet', 'dirty', 'temperature', 'milestone']],
  [12, ['solids', 'bottle', 'sleep', 'wet', 'dirty', 'milestone']],
  [6, ['breast', 'solids', 'bottle', 'sleep', 'wet', 'dirty']],
  [0, ['breast', 'bottle', 'sleep', 'wet', 'dirty', 'pump']],
];

export const suggestedTiles = (baby, date) =>
  SUGGESTED_TILES.find(([from]) => (ageOn(baby.birthDate, date)?.months ?? 0) >= from)[1];

/** The kind of a feeding or a sleep. */
export const timerKindOf = ({ category, details }) => (category === 'sleep' ? 'sleep' : (details?.method ?? 'breast'));

/** A running timer always has its tile, since that is what ends it. It takes the last place that can be spared. */
export function tilesWithTimers(chosen, timers) {
  const needed = new Set(timers.map(timerKindOf));
  const tiles = [...chosen];
  for (const kind of needed) {
    const place = tiles.length < MOST_TILES ? tiles.length : tiles.findLastIndex((tile) => !needed.has(tile));
    if (!tiles.includes(kind)) tiles[place] = kind;
  }
  return tiles;
}
