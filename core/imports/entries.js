// From a row to its entries: notes and measurements that pass the same rules as typed ones.
import { parse } from '../fields.js';
import { measuresIn } from '../growth/measures.js';
import { checkMeasurement } from '../growth/schema.js';
import { LIMITS } from '../limits.js';
import { latestDateAt, localDateAt, toIso } from '../localTime.js';
import { detailsThatApply } from '../notes/details.js';
import { checkAfterBirth, checkNote, noteFields } from '../notes/schema.js';
import { isPumping } from '../notes/vocabulary.js';
import { remembered } from '../remembered.js';
import { RuleError } from '../RuleError.js';
import { tidyText } from '../text.js';
import { zoneClock } from '../zones.js';
import { note } from './drafts.js';

const PIECE = new RegExp(`.{1,${LIMITS.noteLength}}`, 'gsu');
const capitalized = (text) => text.charAt(0).toUpperCase() + text.slice(1);

const whatHappened = noteFields.pick({ category: true, details: true });

/** The row's own note, and then every cell that its format did not take. */
function remainingWords(format, row) {
  for (const name of format.ignored ?? []) row.take(name);
  const own = row.take(row.named('note', 'notes'));
  const describe = ({ label, cell }) => (label && !format.hasLooseColumns ? `${capitalized(label)}: ${cell}` : cell);
  return [own, ...row.leftOver().map(describe)].filter(Boolean);
}

// Most rows have the same details as many others.
const checkedDetails = remembered((json) => {
  const { category, details } = parse(whatHappened, JSON.parse(json));
  const imported = Boolean(details?.medicine || details?.temperatureC);
  return { category, details: detailsThatApply({ category, details: { imported, ...details } }) };
});

function noteEntries(draft, words, timeZone, now) {
  const { start, end } = draft;
  const [text = '', ...overflow] = tidyText(words.filter(Boolean).join('\n')).match(PIECE) ?? [];
  const { category, details } = checkedDetails(JSON.stringify({ category: draft.category, details: draft.details }));
  const fields = {
    category,
    text: text.trim(),
    details,
    occurredAt: toIso(start),
    endedAt: end && toIso(end),
    timeZone,
  };
  if (start < 0) throw new RuleError('The time can’t be before 1970.');
  checkNote(fields, now);
  return [
    { kind: 'note', fields },
    ...overflow.flatMap((more) => noteEntries(note('other', start), [more], timeZone, now)),
  ];
}

function measurementEntries({ start, measures }, words, timeZone, now, baby) {
  const fields = { date: localDateAt(start, zoneClock(timeZone)), ...measures };
  // A measurement has no text, so its words become a note.
  const notes = words.length ? noteEntries(note('health', start), ['Measurement', ...words], timeZone, now) : [];
  if (!measuresIn(fields).length) {
    if (notes.length) return notes;
    throw new RuleError('The row has no weight, height or head size.');
  }
  checkMeasurement(fields, baby, latestDateAt(now));
  return [{ kind: 'measurement', fields }, ...notes];
}

/** Each is `{ kind, fields }`. Throws a RuleError that says why the row cannot be brought in. */
export function entriesOf(format, row, baby, now) {
  const drafts = [format.read(row)].flat();
  const entries = drafts.flatMap((draft, index) => {
    const words = [...(draft.words ?? []), ...(index ? [] : remainingWords(format, row))];
    return (draft.measures ? measurementEntries : noteEntries)(draft, words, row.zone, now, baby);
  });
  // Milk can be expressed before the birth, and our own export holds only what was once accepted.
  const [{ kind, fields } = {}] = entries;
  if (kind === 'note' && !isPumping(fields) && format.source !== 'export')
    checkAfterBirth(fields, baby, zoneClock(row.zone), now);
  return entries;
}
