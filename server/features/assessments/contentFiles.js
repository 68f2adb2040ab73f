// The shape of each file in content/assessments/.
import { z } from 'zod';
import { BANDS, byArea } from '#core/assessments/scoring.js';
import { KEY_SKILL_ACTIONS } from '#core/assessments/signs.js';
import { CHILD_WORDS } from '#core/assessments/stages.js';
import { decimal, flag, oneOf, requiredText } from '#core/fields.js';
import { contentId, entry, entryList } from '../../platform/content/schemas.js';

const months = decimal('This', (number) => number.int('This must be a whole number of months.').min(0));
const words = requiredText('This text', 1000);
const ages = { ageFromMonths: months, ageToMonths: months };

const measured = decimal('This', (number) => number.positive('This must be above 0 months.')).optional();
const isRising = (values) => values.every((value, index) => index === 0 || value > values[index - 1]);
const measuredMonths = entry({ p50: measured, p75: measured, p90: measured }).refine(
  ({ p50, p75, p90 }) => isRising([p50, p75, p90].filter(Boolean)),
  'Each age must be later than the one before: p50, then p75, then p90.',
);

export const skillsFile = entryList(
  entry({
    id: contentId,
    earliestStageMonths: months,
    measuredMonths: measuredMonths.optional(),
    source: words,
    label: words,
    question: words,
    check: words,
    game: entry({ title: words, steps: words }),
  }),
);

export const stagesFile = entryList(
  entry({
    id: contentId,
    ...ages,
    childWord: oneOf('This', CHILD_WORDS).optional(),
    skills: entry(byArea(() => z.array(contentId))),
  }),
);

const textPerBand = entry(Object.fromEntries(Object.keys(BANDS).map((band) => [band, words])));
export const guidanceFile = entryList(entry({ ...ages, areas: entry(byArea(() => textPerBand)) }));

export const warningSignsFile = entryList(
  entry({
    id: contentId,
    text: words,
    ...ages,
    ageToMonths: months.optional(),
    sameDay: flag('sameDay').optional(),
    emergency: flag('emergency').optional(),
    advice: words.optional(),
    askedAs: z.array(contentId).optional(),
  }).transform((sign) => (sign.emergency ? { ...sign, sameDay: true } : sign)),
);

export const keySkillsFile = entryList(
  entry({
    id: contentId,
    skills: z.array(contentId).min(1, 'List at least one skill.'),
    provenBy: z.array(contentId).optional(),
    byMonths: months,
    action: oneOf('This', KEY_SKILL_ACTIONS),
    note: words.optional(),
  }),
);
