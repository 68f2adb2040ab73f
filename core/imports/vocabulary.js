import { measuresIn } from '../growth/measures.js';
import { isFeed, isPumping } from '../notes/vocabulary.js';

/** `bytes` bounds the upload, and also the CSV files that it unpacks to. `listedRows` bounds each list in a report. */
export const IMPORT_LIMITS = { bytes: 100 * 1024 * 1024, rows: 250_000, files: 100, listedRows: 200 };

export const IMPORT_TOO_LARGE = `An import can be at most ${IMPORT_LIMITS.bytes / 1024 / 1024} MB, also once a ZIP is unpacked. Choose fewer files, or unzip it and choose only its CSV files.`;

export const SOURCES = {
  huckleberry: 'Huckleberry',
  nighp: 'Baby Tracker',
  glow: 'Glow',
  nara: 'Nara',
  babybuddy: 'Baby Buddy',
  export: 'Parenting Management',
};

export const describeSources = (sources) => sources.map((source) => SOURCES[source]).join(' and ');

export const COUNTED = {
  feeds: 'Feedings',
  sleeps: 'Sleeps',
  diapers: 'Diapers',
  pumps: 'Pumping',
  medicines: 'Medicines',
  temperatures: 'Temperatures',
  measurements: 'Measurements',
  other: 'Other notes',
};

export const noCounts = () => ({ ...Object.fromEntries(Object.keys(COUNTED).map((name) => [name, 0])), bottleMl: 0 });

function countedAs({ kind, fields }) {
  if (kind === 'measurement') return measuresIn(fields).map(() => 'measurements');
  const names = [
    isFeed(fields) && 'feeds',
    isPumping(fields) && 'pumps',
    fields.category === 'sleep' && 'sleeps',
    fields.category === 'diaper' && 'diapers',
    fields.details?.medicine && 'medicines',
    fields.details?.temperatureC && 'temperatures',
  ].filter(Boolean);
  return names.length ? names : ['other'];
}

export function addToCounts(counts, entry) {
  for (const name of countedAs(entry)) counts[name] += 1;
  if (isFeed(entry.fields)) counts.bottleMl += entry.fields.details?.amountMl ?? 0;
}
