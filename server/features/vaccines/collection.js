import { z } from 'zod';
import { decimal, flag, list, oneOf, requiredText } from '#core/fields.js';
import { contentId, entry, entryList } from '../../platform/content/schemas.js';

const FILE = 'vaccines.yaml';
const MOST_DOSES = 12;
const OLDEST_MONTHS = 240;

const ageLimit = (label) => decimal(label, (number) => number.int().min(1).max(1000)).optional();
const months = (label) => decimal(label, (number) => number.min(0).max(OLDEST_MONTHS));

const dose = entry({
  ageMonths: months('The age'),
  gapMonths: months('The gap').optional(),
  beforeMonths: ageLimit('The age limit'),
  untilWeeks: ageLimit('The age limit'),
});

const vaccine = entry({
  id: contentId,
  name: requiredText('The name', 100),
  localName: requiredText('The local name', 100).optional(),
  free: flag('Free'),
  schedule: oneOf('The schedule', ['everyone', 'girls', 'optional']),
  alternativeGroup: contentId.optional(),
  replaces: z
    .record(
      contentId,
      list(
        'The doses',
        decimal('A dose', (number) => number.int().min(1)),
        MOST_DOSES,
      ),
    )
    .default({}),
  description: requiredText('The description', 2000),
  precautions: requiredText('Precautions', 2000),
  ageLimits: requiredText('Age limits', 500).optional(),
  doses: list('Doses', dose, MOST_DOSES).min(1, 'A vaccine needs at least one dose.'),
});

function read(folder) {
  const { value: vaccines = [], complain } = folder.yaml(FILE, entryList(vaccine)) ?? {};
  vaccines.forEach(({ id, replaces, doses }, position) => {
    const misplaced = doses.findIndex(({ ageMonths }, at) => ageMonths < doses[at - 1]?.ageMonths);
    if (misplaced > 0) complain([position, 'doses', misplaced], 'list the doses youngest first.');
    for (const [otherId, indexes] of Object.entries(replaces)) {
      const other = vaccines.find((each) => each.id === otherId && each.id !== id);
      const place = [position, 'replaces', otherId];
      if (!other) complain(place, 'no other vaccine has this id.');
      else if (Math.max(...indexes) > other.doses.length) complain(place, `its last dose is ${other.doses.length}.`);
    }
  });
  return vaccines.map((each) => ({ ...each, doses: each.doses.map((ages, at) => ({ index: at + 1, ...ages })) }));
}

export const collection = { name: 'vaccines', path: FILE, read };
