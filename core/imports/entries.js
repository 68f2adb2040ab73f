// From a row to its entries: notes and measurements that pass the same rules as typed ones.
import { parse } from '../fields.js';
import { measuresIn } from '../growth/measures.js';
import { checkMeasurement } from '../growth/schema.js';
import { LIMITS } from '../limits.js';
import { latestDateAt, localDateAt, toIso } from '../localTime.js';
import { detailsThatApply } from '../notes/details.js';
import { checkNote, noteFields } from '../notes/schema.js';
import { RuleError } from '../RuleError.js';
import { zoneClock } from '../zones.js';
import { note } from './drafts.js';

const PIECE = new RegExp(`.{1,${LIMITS.noteLength}}`, 'gsu');
const capitalized = (text) => text.charAt(0).toUpperCase() + text.slice(1);

/** What a format reads in a row, and the row's remaining words. */
export function readDrafts(format, row) {
  const drafts = [format.read(row)].flat();
  for (const name of format.ignored ?? []) row.take(name);
  const own = row.take(row.named('note', 'notes'));
  const describe = ({ label, cell }) => (label && !format.hasLooseColumns ? `${capitalized(label)}: ${cell}` : cell);
  return { drafts, words: [own, ...row.leftOver().map(describe)].filter(Boolean), timeZone: drafts[0] && row.zone };
}

function noteEntries({ category, start, end, details, words = [] }, timeZone, now) {
  const [text = '', ...overflow] = words.filter(Boolean).join('\n').match(PIECE) ?? [];
  const isQuiet = Boolean(details?.medicine || details?.temperatureC);
  const fields = parse(noteFields, { category, text, details, occurredAt: toIso(start), endedAt: end && toIso(end) });
  checkNote(fields, now);
  fields.details = detailsThatApply({ ...fields, details: { ...fields.details, running: false, imported: isQuiet } });
  return [
    { kind: 'note', fields: { ...fields, timeZone } },
    ...overflow.flatMap((more) => noteEntries(note('other', start, more), timeZone, now)),
  ];
}

function measurementEntries({ start, measures, words }, timeZone, now, baby) {
  const fields = { date: localDateAt(start, zoneClock(timeZone)), ...measures };
  // A measurement has no text, so its words become a note.
  const notes = words.length ? noteEntries(note('health', start, 'Measurement', ...words), timeZone, now) : [];
  if (!measuresIn(fields).length) {
    if (notes.length) return notes;
    throw new RuleError('The row has no weight, height or head size.');
  }
  checkMeasurement(fields, baby, latestDateAt(now));
  return [{ kind: 'measurement', fields }, ...notes];
}

/** Each is `{ kind, fields }`. Throws a RuleError that says why the row cannot be brought in. */
export function entriesOf(format, row, baby, now) {
  const { drafts, words, timeZone } = readDrafts(format, row);
  return drafts.flatMap((draft, index) => {
    const worded = { ...draft, words: [...(draft.words ?? []), ...(index ? [] : words)] };
    return (draft.measures ? measurementEntries : noteEntries)(worded, timeZone, now, baby);
  });
}
