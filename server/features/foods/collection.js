import { list, oneOf, requiredText } from '#core/fields.js';
import { FOOD_STAGES, VERDICTS } from '#core/foods.js';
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
    sources: optionalNames('The sources', 'A source'),
    verdicts: list('The verdicts', verdictGroup, FOOD_STAGES.length).superRefine(coverEachStageOnce),
  }),
);

export const foodCollection = {
  name: 'foods',
  path: 'foods.yaml',
  read: (folder) =>
    folder.yaml('foods.yaml', foodsFile)?.value.map((food) => ({ ...food, verdicts: onePerStage(food.verdicts) })),
};
