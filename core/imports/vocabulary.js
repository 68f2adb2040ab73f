/** `bytes` bounds the upload, and also the CSV files that it unpacks to. `listedRows` bounds each list in a report. */
export const IMPORT_LIMITS = { bytes: 100 * 1024 * 1024, lines: 250_000, files: 100, listedRows: 200 };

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
