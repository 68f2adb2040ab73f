import { FlatList, StyleSheet } from 'react-native';
import { isDrawing, suitsAge } from '#core/recipes.js';
import { countOf } from '#core/text.js';
import { Badge, Callout } from '../../components/Badge';
import { Card, Row } from '../../components/Card';
import { optionsFrom, Pills, Segments } from '../../components/choices';
import { Inline } from '../../components/layout';
import { MediaImage } from '../../components/media/MediaImage';
import { pageStyles, Screen } from '../../components/Screen';
import { Blank, Loaded } from '../../components/states';
import { Txt } from '../../components/Txt';
import { radius, space } from '../../constants/theme';
import { useFamily } from '../../context/FamilyContext';
import { useRecords } from '../../services/records';
import { useReference } from '../../services/reference';
import { RecipeFacts } from './RecipeFacts';
import { useFoodsToAvoid } from './useFoodsToAvoid';

const TABS = optionsFrom({ official: 'Official', family: 'Family shared' });
const ANY_AGE = 'any';
const AGES = [
  { value: ANY_AGE, label: 'Any age' },
  ...[6, 7, 8, 9, 10, 12, 18, 24].map((months) => ({ value: months, label: `${months} months` })),
];

const nearestAgeFirst = (a, b) => b.minAgeMonths - a.minAgeMonths;

const GROUPS = { private: 'Only you can see these', family: 'Shared with the family' };

/** Where some recipes are private, each audience gets a heading. */
function withHeadings(recipes) {
  if (!recipes.some(({ visibility }) => visibility === 'private')) return recipes;
  return Object.entries(GROUPS).flatMap(([id, heading]) => {
    const group = recipes.filter(({ visibility }) => visibility === id);
    return group.length ? [{ id, heading }, ...group] : [];
  });
}

function RecipeCard({ recipe, onPress }) {
  const { photoKey, title } = recipe;
  const hasFoodToAvoid = useFoodsToAvoid(recipe).length > 0;
  const picture = photoKey && <MediaImage mediaKey={photoKey} thumb={!isDrawing(photoKey)} style={styles.thumb} />;
  return (
    <Card testID="recipe">
      <Row icon="soup-kitchen" tone="coral" leading={picture} title={title} onPress={onPress}>
        <RecipeFacts recipe={recipe} />
        {hasFoodToAvoid && (
          <Inline style={styles.warning}>
            <Badge text="Has a food to avoid" icon="block" tone="coral" />
          </Inline>
        )}
      </Row>
    </Card>
  );
}

export default function RecipesScreen({ route, navigation }) {
  const { family } = useFamily();
  const isOfficial = route.params?.tab !== 'family';
  // The filter is in the route, so that coming back with a new recipe clears it.
  const age = Number(route.params?.age) || ANY_AGE;
  const setAge = (months) => navigation.setParams({ age: months });
  const [official, ours] = [useReference('/recipes/official'), useRecords('recipe', { familyId: family.id })];
  const source = isOfficial ? official : ours;
  const recipes =
    age === ANY_AGE ? source.items : source.items.filter((recipe) => suitsAge(recipe, age)).sort(nearestAgeFirst);
  const hidden = source.items.length - recipes.length;

  const open = ({ id }) => navigation.navigate('Recipe', isOfficial ? { officialId: id } : { recipeId: id });
  const write = () => navigation.navigate('RecipeEditor');

  const filters = (
    <>
      <Segments
        options={TABS}
        value={isOfficial ? 'official' : 'family'}
        onChange={(tab) => navigation.setParams({ tab })}
      />
      <Pills label="Suitable at" options={AGES} value={age} onChange={setAge} />
    </>
  );
  const forOlder = `The age filter hides ${countOf(hidden, 'recipe')} for older children.`;
  const hiddenNote = !isOfficial && hidden > 0 && recipes.length > 0 && (
    <Callout text={forOlder} actions={[{ title: 'Show any age', onPress: () => setAge(ANY_AGE) }]} />
  );
  const nothing = source.items.length ? (
    <Blank
      icon="search-off"
      title="No recipes for this age"
      message={forOlder}
      action={{ title: 'Show any age', kind: 'outlined', onPress: () => setAge(ANY_AGE) }}
    />
  ) : (
    <Blank
      icon="soup-kitchen"
      tone="coral"
      title="No recipes here yet"
      message="Write down a dish that went well. Share it with the family, or keep it private."
      action={{ title: 'Write a recipe', onPress: write }}
    />
  );

  return (
    <Screen title="Recipes" top={filters} add={{ label: 'New recipe', onPress: write }} scroll={false}>
      <FlatList
        key={`${isOfficial} ${age}`}
        data={withHeadings(recipes)}
        initialNumToRender={6}
        renderItem={({ item }) =>
          item.heading ? (
            <Txt variant="heading">{item.heading}</Txt>
          ) : (
            <RecipeCard recipe={item} onPress={() => open(item)} />
          )
        }
        ListHeaderComponent={hiddenNote || null}
        ListEmptyComponent={<Loaded status={source}>{nothing}</Loaded>}
        contentContainerStyle={[pageStyles.content, pageStyles.aboveAddButton]}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  thumb: { width: 76, height: 57, borderRadius: radius.control },
  warning: { marginTop: space.xs },
});
