import { useMemo } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import { MILK_ONLY_ADVICE, MILK_ONLY_STAGE, suitableFirst } from '#core/foods.js';
import { searchFoods } from '#core/foodSearch.js';
import { Callout } from '../../components/Badge';
import { Card, Row } from '../../components/Card';
import { pageStyles } from '../../components/Screen';
import { Blank } from '../../components/states';
import { Txt } from '../../components/Txt';
import { space } from '../../constants/theme';
import { allergyAdvice } from '../health/wording';
import { FoodCard } from './FoodCard';
import { isMothersStage } from './wording';

function NoExactMatch({ query, related, suggestions }) {
  if (related.length || suggestions.length) {
    const others = related.length ? ' The foods below share a name with it.' : '';
    return (
      <Callout tone="amber" text={`No information on “${query}” itself, which doesn’t mean it is safe.${others}`} />
    );
  }
  return (
    <Blank
      icon="search-off"
      tone="muted"
      title="No information"
      message={`“${query}” isn’t in our list, which doesn’t mean it is safe. Try one ingredient, or ask your doctor.`}
    />
  );
}

function Footer({ suggestions, stage, onSearch }) {
  return (
    <View style={styles.footer}>
      {suggestions.length > 0 && (
        <Card title="Did you mean…">
          {suggestions.map(({ id, name }) => (
            <Row key={id} icon="search" title={name} onPress={() => onSearch(name)} />
          ))}
        </Card>
      )}
      <Txt variant="small" center>
        General guidance from public health sources, not reviewed by a specialist.{' '}
        {isMothersStage(stage) ? 'Ask your doctor about allergies.' : allergyAdvice()}
      </Txt>
    </View>
  );
}

/** The foods that answer `query`, or all of them. */
export function FoodResults({ foods, query, stage, onSearch }) {
  const found = useMemo(() => searchFoods(foods, query, stage), [foods, query, stage]);
  const all = useMemo(() => suitableFirst(foods, stage), [foods, stage]);

  if (stage === MILK_ONLY_STAGE && !found.exact.length && !found.related.length && !found.suggestions.length) {
    const message = `${MILK_ONLY_ADVICE} Change the stage to check your own food, or to look ahead.`;
    return (
      <View style={pageStyles.content}>
        <Blank icon="child-care" tone="pink" title="Milk only for now" message={message} />
      </View>
    );
  }
  return (
    <FlatList
      key={query}
      tabIndex={0}
      data={query ? [...found.exact, ...found.related] : all}
      keyExtractor={(food) => food.id}
      renderItem={({ item }) => (
        <View style={styles.entry}>
          {found.exact.length > 0 && item === found.related[0] && (
            <Txt variant="strong">Other foods with a similar name</Txt>
          )}
          <FoodCard food={item} stage={stage} inFull={Boolean(query)} />
        </View>
      )}
      ListHeaderComponent={query && !found.exact.length ? <NoExactMatch {...found} query={query} /> : null}
      ListHeaderComponentStyle={styles.entry}
      ListFooterComponent={<Footer suggestions={found.suggestions} stage={stage} onSearch={onSearch} />}
      initialNumToRender={6}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={[pageStyles.content, styles.list]}
    />
  );
}

const styles = StyleSheet.create({
  list: { gap: 0 },
  entry: { gap: space.s, paddingBottom: space.m },
  footer: { gap: space.m },
});
