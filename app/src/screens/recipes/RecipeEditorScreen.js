import { SOLIDS_FROM_MONTHS } from '#core/foods.js';
import { mayChooseAudience, recipeFields } from '#core/recipes.js';
import { ChoiceField, TextField } from '../../components/form/fields';
import { FormScreen } from '../../components/form/FormScreen';
import { useEditedRecord } from '../../components/form/useEditedRecord';
import { useRuledForm } from '../../components/form/useRuledForm';
import { PhotoField } from '../../components/media/PhotoField';
import { Missing } from '../../components/Missing';
import { useFamily } from '../../context/FamilyContext';
import { useDirectWrites } from '../../services/records';

const AUDIENCES = [
  { value: 'family', label: 'The family', icon: 'group' },
  { value: 'private', label: 'Only me', icon: 'lock' },
];

function RecipeForm({ recipe, navigation }) {
  const { family, viewer } = useFamily();
  const writes = useDirectWrites('recipe');
  const form = useRuledForm({
    schema: recipeFields,
    defaultValues: {
      title: recipe?.title ?? '',
      minAgeMonths: String(recipe?.minAgeMonths ?? SOLIDS_FROM_MONTHS),
      ingredients: recipe?.ingredients.join('\n') ?? '',
      steps: recipe?.steps.join('\n') ?? '',
      photoKey: recipe?.photoKey ?? null,
      visibility: recipe?.visibility ?? 'family',
    },
    async onSubmit(_, save) {
      const create = (fields) => writes.create({ ...fields, familyId: family.id });
      await save({ record: recipe, create, edit: writes.edit });
      if (recipe) navigation.goBack();
      else navigation.popTo('Recipes', { tab: 'family' });
    },
  });

  return (
    <FormScreen form={form} title={recipe ? 'Edit recipe' : 'New recipe'}>
      <TextField form={form} name="title" label="Title" />
      <TextField form={form} name="minAgeMonths" label="Minimum age in months" inputMode="numeric" />
      <TextField form={form} name="ingredients" label="Ingredients" hint="One on each line." multiline />
      <TextField form={form} name="steps" label="Steps" hint="One on each line." multiline />
      <PhotoField form={form} name="photoKey" label="Photo" purpose="recipe" />
      {(!recipe || mayChooseAudience(viewer, recipe)) && (
        <ChoiceField form={form} name="visibility" label="Who can see it" options={AUDIENCES} />
      )}
    </FormScreen>
  );
}

export default function RecipeEditorScreen({ route, navigation }) {
  const { opened, status, canOpen } = useEditedRecord('recipe', route.params?.recipeId);
  if (canOpen) return <RecipeForm recipe={opened} navigation={navigation} />;
  return (
    <Missing screenTitle="Edit recipe" status={status} icon="soup-kitchen" title="This recipe is no longer here" />
  );
}
