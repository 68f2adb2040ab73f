import { StyleSheet, View } from 'react-native';
import { MILK_ONLY_ADVICE, SOLIDS_FROM_MONTHS, verdictAt } from '#core/foods.js';
import { mayChange } from '#core/permissions.js';
import { isDrawing, withoutMarker } from '#core/recipes.js';
import { Badge, Callout } from '../../components/Badge';
import { Button, RoundButton } from '../../components/Button';
import { Card } from '../../components/Card';
import { Inline } from '../../components/layout';
import { MediaImage } from '../../components/media/MediaImage';
import { Missing } from '../../components/Missing';
import { Screen } from '../../components/Screen';
import { Txt } from '../../components/Txt';
import { radius, space } from '../../constants/theme';
import { useFamily } from '../../context/FamilyContext';
import { confirm, showingErrors } from '../../services/messages';
import { useDirectWrites, useRecord } from '../../services/records';
import { useReference } from '../../services/reference';
import { STAGE_LABELS } from '../foods/wording';
import { allergyAdvice } from '../health/wording';
import { RecipeFacts } from './RecipeFacts';
import { useFoodsToAvoid } from './useFoodsToAvoid';

function Lines({ title, lines, numbered }) {
  return (
    <Card title={title} gap="s">
      {lines.map((line, index) => (
        <Inline key={index} style={styles.line}>
          <Txt variant="strong" color="coral" style={styles.marker}>
            {numbered ? `${index + 1}.` : '•'}
          </Txt>
          <Txt selectable>{withoutMarker(line)}</Txt>
        </Inline>
      ))}
    </Card>
  );
}

function FoodWarnings({ recipe }) {
  return useFoodsToAvoid(recipe).map(({ food, stage }) => (
    <Callout
      key={food.id}
      tone="coral"
      icon="block"
      text={`${food.name}: avoid at ${STAGE_LABELS[stage]}. ${verdictAt(food, stage).reason}`}
    />
  ));
}

function Picture({ recipe: { photoKey, title } }) {
  const kind = isDrawing(photoKey) ? 'Drawing' : 'Photo';
  return (
    <View>
      <MediaImage mediaKey={photoKey} label={`${kind} of ${title}`} style={styles.photo} />
      {kind === 'Drawing' && (
        <Inline aria-hidden style={styles.caption}>
          <Badge text={kind} icon="brush" />
        </Inline>
      )}
    </View>
  );
}

export default function RecipeScreen({ route, navigation }) {
  const { officialId, recipeId } = route.params ?? {};
  const { viewer } = useFamily();
  const writes = useDirectWrites('recipe');
  const [official, ours] = [useReference('/recipes/official'), useRecord('recipe', recipeId)];
  const recipe = officialId ? official.items.find(({ id }) => id === officialId) : ours.record;

  const remove = showingErrors(async () => {
    if (!(await confirm({ title: 'Delete this recipe?', message: 'This can’t be undone.', action: 'Delete' }))) return;
    await writes.remove(recipe);
    navigation.goBack();
  });

  if (!recipe) {
    return (
      <Missing
        screenTitle="Recipe"
        status={officialId ? official : ours}
        icon="soup-kitchen"
        title="This recipe is no longer here"
      />
    );
  }
  const canChange = !officialId && mayChange(viewer, recipe.authorId);
  const edit = canChange && (
    <RoundButton icon="edit" label="Edit recipe" onPress={() => navigation.navigate('RecipeEditor', { recipeId })} />
  );
  return (
    <Screen title="Recipe" action={edit}>
      {Boolean(recipe.photoKey) && <Picture recipe={recipe} />}
      <Card title={recipe.title}>
        <RecipeFacts recipe={recipe} />
        {recipe.minAgeMonths < SOLIDS_FROM_MONTHS && <Callout tone="amber" text={MILK_ONLY_ADVICE} />}
        <FoodWarnings recipe={recipe} />
      </Card>
      <Lines title="Ingredients" lines={recipe.ingredients} />
      <Lines title="Steps" lines={recipe.steps} numbered />
      <Txt variant="small" center>
        Offer new foods one at a time, and stay with your baby while they eat. {allergyAdvice()}
      </Txt>
      {canChange && (
        <Button kind="outlined" tone="coral" icon="delete-outline" title="Delete recipe" onPress={remove} />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  photo: { aspectRatio: 4 / 3, borderRadius: radius.card },
  caption: { position: 'absolute', right: space.s, bottom: space.s },
  line: { alignItems: 'flex-start' },
  marker: { minWidth: 20, flexShrink: 0 },
});
