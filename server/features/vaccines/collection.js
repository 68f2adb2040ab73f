import { z } from 'zod';
import { calendarDate, decimal, flag, list, oneOf, requiredText } from '#core/fields.js';
import { DEFAULT_PROGRAMME, NATIONAL_PROGRAMMES } from '#core/vaccines/programmes.js';
import { replacesDose } from '#core/vaccines/replacing.js';
import { contentId, entry, entryList } from '../../platform/content/schemas.js';

const MOST_DOSES = 12;
const OLDEST_MONTHS = 240;

const count = (label) => decimal(label, (number) => number.int().min(1).max(1000));
const months = (label) => decimal(label, (number) => number.min(0).max(OLDEST_MONTHS));
const gap = { gapMonths: months('The gap').optional(), gapDays: count('The gap').optional() };
const replaces = z.record(contentId, list('The doses', count('A dose'), MOST_DOSES));

const followed = entry({ vaccine: contentId, dose: count('The dose'), ...gap }).refine(
  ({ gapMonths, gapDays }) => gapMonths || gapDays,
  'Give gapMonths or gapDays.',
);

const dose = entry({
  ageMonths: months('The age'),
  ageWeeks: count('The age').optional(),
  fromMonths: months('The least age').optional(),
  fromWeeks: count('The least age').optional(),
  ...gap,
  after: list('After', followed, MOST_DOSES).optional(),
  beforeMonths: count('The age limit').optional(),
  beforeWeeks: count('The age limit').optional(),
  untilWeeks: count('The age limit').optional(),
  bornFrom: calendarDate('The birth date').optional(),
  bornBefore: calendarDate('The birth date').optional(),
  replaces: replaces.optional(),
});

const vaccine = entry({
  id: contentId,
  edition: requiredText('The edition', 100).optional(),
  name: requiredText('The name', 100),
  localName: requiredText('The local name', 100).optional(),
  free: z.preprocess((value) => (value === 'varies' ? null : value), flag('Free').nullable()),
  schedule: oneOf('The schedule', ['everyone', 'girls', 'optional']),
  liveInjection: flag('Live injection').optional(),
  alternativeGroup: contentId.optional(),
  replaces: replaces.default({}),
  description: requiredText('The description', 2000),
  precautions: requiredText('Precautions', 2000),
  ageLimits: requiredText('Age limits', 500).optional(),
  doses: list('Doses', dose, MOST_DOSES).min(1, 'A vaccine needs at least one dose.'),
});

function checkVaccine(checked, vaccines, complain) {
  const lengthOf = (id) => vaccines.find((each) => each.id === id)?.doses.length ?? 0;
  for (const [id, indexes] of Object.entries(checked.replaces)) {
    if (id === checked.id || !lengthOf(id)) complain(['replaces', id], 'no other vaccine has this id.');
    else if (Math.max(...indexes) > lengthOf(id)) complain(['replaces', id], `its last dose is ${lengthOf(id)}.`);
  }
  checked.doses.forEach(({ ageMonths, after = [], replaces: replaced = {} }, at) => {
    if (ageMonths < checked.doses[at - 1]?.ageMonths) complain(['doses', at], 'list the doses youngest first.');
    if (after.some((other) => other.dose > lengthOf(other.vaccine)))
      complain(['doses', at, 'after'], 'there is no such vaccine or dose.');
    const isListed = ([vaccineId, indexes]) =>
      indexes.every((doseIndex) => replacesDose(checked, { vaccineId, doseIndex }));
    if (!Object.entries(replaced).every(isListed))
      complain(['doses', at, 'replaces'], 'list these under the vaccine’s own replaces too.');
  });
}

function readVaccines(folder, file) {
  const { value: vaccines = [], complain } = folder.yaml(file, entryList(vaccine)) ?? {};
  vaccines.forEach((each, at) => checkVaccine(each, vaccines, (place, cause) => complain([at, ...place], cause)));
  return vaccines.map((each) => ({ ...each, doses: each.doses.map((ages, at) => ({ index: at + 1, ...ages })) }));
}

export const collectionNameOf = (programme) => (programme === DEFAULT_PROGRAMME ? 'vaccines' : `vaccines-${programme}`);

/** A file for each programme, so that publishing one leaves the others as they are. */
export const collections = NATIONAL_PROGRAMMES.map(collectionNameOf).map((name) => ({
  name,
  path: `${name}.yaml`,
  read: (folder) => readVaccines(folder, `${name}.yaml`),
}));
