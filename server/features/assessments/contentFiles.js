// The shape of each file in content/assessments/.
import { z } from 'zod';
import { BANDS, byArea } from '#core/assessments/scoring.js';
import { decimal, flag, requiredText } from '#core/fields.js';
import { contentId, entry, entryList } from '../../platform/content/schemas.js';

const months = decimal('This', (number) => number.int('This must be a whole number of months.').min(0));
const words = requiredText('This text', 1000);
const ages = { ageFromMonths: months, ageToMonths: months };

export const skillsFile = entryList(
  entry({
    id: contentId,
    earliestStageMonths: months,
    source: words,
    label: words,
    question: words,
    check: words,
    game: entry({ title: words, steps: words }),
  }),
);

export const stagesFile = entryList(entry({ id: contentId, ...ages, skills: entry(byArea(() => z.array(contentId))) }));

const textPerBand = entry(Object.fromEntries(Object.keys(BANDS).map((band) => [band, words])));
export const guidanceFile = entryList(entry({ ...ages, areas: entry(byArea(() => textPerBand)) }));

export const warningSignsFile = entryList(
  entry({ id: contentId, text: words, ...ages, ageToMonths: months.optional(), sameDay: flag('sameDay').optional() }),
);
