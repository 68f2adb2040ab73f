import { memo, useDeferredValue, useEffect, useMemo, useState } from 'react';
import { FlatList, StyleSheet } from 'react-native';
import { LIMITS } from '#core/limits.js';
import { CATEGORIES } from '#core/notes/vocabulary.js';
import { Card } from '../../components/Card';
import { optionsFrom, Pills } from '../../components/choices';
import { Input } from '../../components/form/Field';
import { Stack } from '../../components/layout';
import { NoteRow } from '../../components/NoteRow';
import { pageStyles } from '../../components/Screen';
import { Blank, Loaded } from '../../components/states';
import { Txt } from '../../components/Txt';
import { space } from '../../constants/theme';
import { useDiaryToday } from '../../services/diary';
import { useFeedWithBatches } from '../../services/media/batches';
import { useFilteredFeed } from '../../services/noteSearch';
import { useSettled } from '../../utils/useSettled';
import { showDay } from '../../utils/when';
import { BatchRow } from '../album/BatchRow';
import { FirstNote } from './FirstNote';
import { SyncNotice } from './SyncNotice';

const FILTERS = optionsFrom({ '': 'All', ...CATEGORIES });

const FeedEntry = memo(function FeedEntry({ entry, startsDay, today }) {
  return (
    <Stack gap="s" style={styles.entry}>
      {startsDay && <Txt variant="heading">{showDay(entry.localDate, today)}</Txt>}
      <Card style={styles.card}>{entry.batch ? <BatchRow batch={entry.batch} /> : <NoteRow note={entry} />}</Card>
    </Stack>
  );
});

function OnlyThisPhone({ hasMatches }) {
  return (
    <Blank
      icon="cloud-off"
      tone="muted"
      title={hasMatches ? 'That’s all on this phone' : 'No notes on this phone match'}
      message="Older notes will be searched when you’re connected."
    />
  );
}

const keyOf = (entry) => entry.id;

const FeedList = memo(function FeedList({ baby, feed, today, isFiltered, header }) {
  const nothing = isFiltered ? (
    <Blank icon="search-off" title="No notes match" message="Try other words, or another category." />
  ) : (
    <FirstNote baby={baby} />
  );
  return (
    <FlatList
      testID="feed"
      data={feed.items}
      keyExtractor={keyOf}
      renderItem={({ item, index }) => (
        <FeedEntry entry={item} today={today} startsDay={item.localDate !== feed.items[index - 1]?.localDate} />
      )}
      ListHeaderComponent={header}
      ListFooterComponent={
        feed.fromPhone && feed.error && !feed.error.status ? (
          <OnlyThisPhone hasMatches={feed.items.length > 0} />
        ) : (
          <Loaded status={{ ...feed, isLoaded: feed.isLoaded && !feed.hasMore }}>
            {feed.items.length ? null : nothing}
          </Loaded>
        )
      }
      onEndReached={feed.loadMore}
      onEndReachedThreshold={2}
      initialNumToRender={8}
      maxToRenderPerBatch={5}
      windowSize={5}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={[pageStyles.content, pageStyles.aboveAddButton, styles.list]}
    />
  );
});

/** Keeps what is being typed to itself, so that a key press does not redraw the list. */
function Filters({ category, onCategory, onSearch }) {
  const [typed, setTyped] = useState('');
  const q = useSettled(typed.trim());
  useEffect(() => onSearch(q), [q, onSearch]);
  return (
    <Stack gap="s" style={styles.entry}>
      <Input
        label="Search notes"
        placeholder="Search notes"
        inputMode="search"
        maxLength={LIMITS.searchLength}
        value={typed}
        onChangeText={setTyped}
      />
      <Pills label="Category" options={FILTERS} value={category} onChange={onCategory} />
      <SyncNotice />
    </Stack>
  );
}

export function Feed({ baby }) {
  const [category, setCategory] = useState('');
  const [q, setQ] = useState('');
  const isFiltered = Boolean(category || q);
  // Deferred, because the feed is usually in a closed tab when a note is logged.
  const feed = useDeferredValue(useFeedWithBatches(useFilteredFeed(baby.id, category, q), baby.id, !isFiltered));
  const today = useDiaryToday(baby.id);
  const header = useMemo(() => <Filters category={category} onCategory={setCategory} onSearch={setQ} />, [category]);
  return <FeedList baby={baby} feed={feed} today={today} isFiltered={isFiltered} header={header} />;
}

const styles = StyleSheet.create({
  // A list measures its rows to place the unmounted ones, and would not see a gap between them.
  list: { gap: 0 },
  entry: { paddingBottom: space.s },
  card: { paddingVertical: space.m },
});
