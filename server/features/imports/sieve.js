// Tells an import's new entries from those that the baby already has.
import { toIso } from '#core/localTime.js';
import { isRunning } from '#core/notes/vocabulary.js';
import { prepared } from '../../platform/database/prepared.js';
import { presentNote } from '../notes/rows.js';
import { createMarker } from './marks.js';

const MOST_IN_A_SLOT = 1000;
const CROWDED = `More than ${MOST_IN_A_SLOT} records like this one are at the same minute.`;
const CHANGED = 'An earlier import has this record with other details, and that one is kept. Undo it to use this one.';

const findImported = prepared((db, { babyId, slots }) =>
  db('importedEntries').where({ babyId }).whereIn('slot', slots).select('id', 'slot', 'version'),
);
const findNotes = prepared((db, { babyId, times }) => db('notes').where({ babyId }).whereIn('occurredAt', times));

/** The versions of the baby's records at these entries' times, however they got here. */
async function versionsHere(db, babyId, entries) {
  const [times, dates] = ['occurredAt', 'date'].map((name) => entries.flatMap(({ fields }) => fields[name] ?? []));
  const notes = times.length ? (await findNotes(db, { babyId, times })).map(presentNote) : [];
  const measurements = dates.length ? await db('measurements').where({ babyId }).whereIn('date', dates) : [];
  const mark = createMarker();
  const versionAs = (kind) => (fields) => mark({ kind, fields }, [fields.id]).version;
  return new Set([...notes.map(versionAs('note')), ...measurements.map(versionAs('measurement'))]);
}

/** A sleep that was still going on in the earlier export, with the end that this one gives it. */
async function endedSleep(db, { id }, { fields }) {
  const row = fields.category === 'sleep' && fields.endedAt && (await db('notes').where({ id }).first());
  const note = row && presentNote(row);
  if (note?.category !== 'sleep' || note.endedAt || isRunning(note)) return null;
  const length = Date.parse(fields.endedAt) - Date.parse(fields.occurredAt);
  return { ...note, endedAt: toIso(Date.parse(note.occurredAt) + length) };
}

/**
 * `sift` resolves to `{ fresh, ended }`, and reports the rest. An entry whose slot holds an earlier one is either its
 * neighbour or its edited self. Only the whole import can tell, so it waits in `undecided`, to be sifted `atLast`.
 */
export function createSieve(babyId, report) {
  const seen = new Set();
  const undecided = [];

  const isFirstSight = ({ version }) => (seen.has(version) ? report.count('duplicates') : seen.add(version));

  async function sift(db, batch, atLast) {
    const entries = atLast ? batch : batch.filter(isFirstSight);
    const [fresh, ended] = [[], []];
    if (!entries.length) return { fresh, ended };
    const imported = new Map(entries.map(({ slot }) => [slot, []]));
    for (const row of await findImported(db, { babyId, slots: [...imported.keys()] })) imported.get(row.slot).push(row);
    const unknown = entries.filter(({ slot, version }) => !imported.get(slot).some((row) => row.version === version));
    const here = await versionsHere(db, babyId, unknown);
    const absent = unknown.filter(({ version }) => !here.has(version));
    report.count('alreadyHere', entries.length - absent.length);

    for (const entry of absent) {
      const inSlot = imported.get(entry.slot);
      const earlier = inSlot.find(({ version }) => !seen.has(version));
      if (inSlot.length >= MOST_IN_A_SLOT) report.skip(entry, CROWDED);
      else if (!earlier) fresh.push(entry);
      else if (!atLast) undecided.push(entry);
      else {
        seen.add(earlier.version);
        const note = await endedSleep(db, earlier, entry);
        if (note) ended.push({ note, version: entry.version });
        else report.skip(entry, CHANGED);
      }
    }
    report.add(fresh);
    report.count('endedSleeps', ended.length);
    return { fresh, ended };
  }

  return { sift, undecided };
}
