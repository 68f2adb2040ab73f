import { useState } from 'react';
import { FlatList, StyleSheet } from 'react-native';
import { isDrawing, suitsAge } from '#core/recipes.js';
import { Card, Row } from '../../components/Card';
import { optionsFrom, Pills, Segments } from '../../components/choices';
import { MediaImage } from '../../components/media/MediaImage';
import { pageStyles, Screen } from '../../components/Screen';
import { Blank, Loaded } from '../../components/states';
import { radius } from '../../constants/theme';
import { useFamily } from '../../context/FamilyContext';
import { useRecords } from '../../services/records';
import { useReference } from '../../services/reference';
import { RecipeFacts } from './RecipeFacts';

const TABS = optionsFrom({ official: 'Official', family: 'Family shared' });
const ANY_AGE = Infinity;
const AGES = [
  { value: ANY_AGE, label: 'Any age' },
  ...[6, 7, 8, 9, 10, 12, 18, 24].map((months) => ({ value: months, label: `${months} months` })),
];

const nearestAgeFirst = (a, b) => b.minAgeMonths - a.minAgeMonths;

function RecipeCard({ recipe, onPress }) {
  const { photoKey, title } = recipe;
  const picture = photoKey && <MediaImage mediaKey={photoKey} thumb={!isDrawing(photoKey)} style={styles.thumb} />;
  return (
    <Card testID="recipe">
      <Row icon="soup-kitchen" tone="coral" leading={picture} title={title} onPress={onPress}>
        <RecipeFacts recipe={recipe} />
      </Row>
    </Card>
  );
}

export default function RecipesScreen({ route, navigation }) {
  const { family } = useFamily();
  const isOfficial = route.params?.tab !== 'family';
  const [age, setAge] = useState(ANY_AGE);
  const [official, ours] = [useReference('/recipes/official'), useRecords('recipe', { familyId: family.id })];
  const source = isOfficial ? official : ours;
  const recipes =
    age === ANY_AGE ? source.items : source.items.filter((recipe) => suitsAge(recipe, age)).sort(nearestAgeFirst);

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
  const nothing = source.items.length ? (
    <Blank
      icon="search-off"
      title="No recipes for this age"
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
        data={recipes}
        initialNumToRender={6}
        renderItem={({ item }) => <RecipeCard recipe={item} onPress={() => open(item)} />}
        ListEmptyComponent={<Loaded status={source}>{nothing}</Loaded>}
        contentContainerStyle={[pageStyles.content, pageStyles.aboveAddButton]}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({ thumb: { width: 76, height: 57, borderRadius: radius.control } });
