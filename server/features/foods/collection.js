import { flag, list, oneOf, requiredText } from '#core/fields.js';
import { FOOD_STAGES, VERDICTS } from '#core/foods.js';
import { FOOD_FORMS } from '#core/foodWords.js';
import { contentId, entry, entryList } from '../../platform/content/schemas.js';

const verdictGroup = entry({
  stages: list('The stages', oneOf('A stage', FOOD_STAGES), FOOD_STAGES.length),
  verdict: oneOf('The verdict', VERDICTS),
  reason: requiredText('The reason', 600),
});

function coverEachStageOnce(groups, context) {
  const named = groups.flatMap(({ stages }) => stages);
  for (const stage of FOOD_STAGES) {
    const count = named.filter((other) => other === stage).length;
    if (count !== 1) context.addIssue(`The stage ${stage} has ${count ? 'more than one verdict' : 'no verdict'}.`);
  }
}

const onePerStage = (groups) =>
  FOOD_STAGES.map((stage) => {
    const { verdict, reason } = groups.find(({ stages }) => stages.includes(stage));
    return { stage, verdict, reason };
  });

// YAML splits a list only at plain commas, and a Chinese keyboard types others.
const optionalNames = (label, itemLabel) =>
  list(label, requiredText(itemLabel, 100), 50)
    .default([])
    .transform((names) => names.flatMap((name) => name.split(/\s*[，、]\s*/)).filter(Boolean));

const foodsFile = entryList(
  entry({
    id: contentId,
    name: requiredText('The name', 100),
    aliases: optionalNames('The aliases', 'An alias'),
    forms: entry(Object.fromEntries(FOOD_FORMS.map((form) => [form, contentId.optional()]))).optional(),
    fromBirth: flag('fromBirth').optional(),
    sources: optionalNames('The sources', 'A source'),
    verdicts: list('The verdicts', verdictGroup, FOOD_STAGES.length).superRefine(coverEachStageOnce),
  }),
);

function read(folder) {
  const file = folder.yaml('foods.yaml', foodsFile);
  const ids = new Set(file?.value.map(({ id }) => id));
  return file?.value.map((food, index) => {
    for (const [form, id] of Object.entries(food.forms ?? {})) {
      if (!ids.has(id)) file.complain([index, 'forms', form], `"${id}" is not in foods.yaml.`);
    }
    return { ...food, verdicts: onePerStage(food.verdicts) };
  });
}

export const foodCollection = { name: 'foods', path: 'foods.yaml', read };
