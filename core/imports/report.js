import { measuresIn } from '../growth/measures.js';
import { MINUTE_MS, toIso } from '../localTime.js';
import { isFeed, isPumping } from '../notes/vocabulary.js';
import { amountIn } from '../units.js';
import { zoneClock } from '../zones.js';
import { COUNTED, IMPORT_LIMITS } from './vocabulary.js';

export const NOTHING_ADDED = {
  counts: { ...Object.fromEntries(Object.keys(COUNTED).map((name) => [name, 0])), bottleMl: 0 },
  firstDate: null,
  lastDate: null,
};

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

function timeOnClock({ fields: { date, occurredAt, timeZone } }) {
  const instant = Date.parse(date ?? occurredAt);
  return date ? instant : instant + zoneClock(timeZone)(instant) * MINUTE_MS;
}

/** What has been added, once these entries are too. */
export function withEntries({ counts: before, firstDate, lastDate }, entries) {
  const counts = { ...before };
  for (const entry of entries) {
    for (const name of countedAs(entry)) counts[name] += 1;
    if (isFeed(entry.fields)) counts.bottleMl += entry.fields.details?.amountMl ?? 0;
  }
  const times = entries.map(timeOnClock);
  const ends = times.length ? [Math.min(...times), Math.max(...times)].map((time) => toIso(time).slice(0, 10)) : [];
  const dates = [firstDate, lastDate, ...ends].filter(Boolean).sort();
  return { counts, firstDate: dates[0] ?? null, lastDate: dates.at(-1) ?? null };
}

export const presentAdded = ({ counts, ...dates }) => ({
  ...dates,
  counts: { ...counts, bottleMl: amountIn('volume', counts.bottleMl, 'ml') },
});

/** Gathers what becomes of each row of an import. */
export function createReport() {
  let added = NOTHING_ADDED;
  const totals = { duplicates: 0, alreadyHere: 0, otherChildren: 0, endedSleeps: 0, skippedCount: 0, warningCount: 0 };
  const [skipped, warnings] = [[], []];

  const listIn =
    (list, total) =>
    ({ file, line }, reason) => {
      if ((totals[total] += 1) <= IMPORT_LIMITS.listedRows) list.push({ file, line, reason });
    };
  const warn = listIn(warnings, 'warningCount');

  return {
    skip: listIn(skipped, 'skippedCount'),
    count(name, more = 1) {
      totals[name] += more;
    },
    add(entries) {
      added = withEntries(added, entries);
      for (const entry of entries) for (const reason of entry.warnings) warn(entry, reason);
    },
    summary: () => ({ ...presentAdded(added), ...totals, skipped, warnings }),
  };
}
