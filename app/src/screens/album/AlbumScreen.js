import { memo, useCallback, useMemo, useState } from 'react';
import { FlatList, StyleSheet } from 'react-native';
import { MEDIA_LIMITS, MEDIA_TYPES } from '#core/media.js';
import { Card } from '../../components/Card';
import { Pills } from '../../components/choices';
import { Inline, Stack } from '../../components/layout';
import { PickButtons } from '../../components/media/PickButtons';
import { Thumb, ThumbGrid } from '../../components/media/Thumbs';
import { UploadRow } from '../../components/media/UploadRow';
import { BabySwitcher, NeedsBaby } from '../../components/NeedsBaby';
import { pageStyles, Screen } from '../../components/Screen';
import { Blank, Loaded } from '../../components/states';
import { Txt } from '../../components/Txt';
import { space } from '../../constants/theme';
import { holdPicked, useUploads } from '../../services/media/uploads';
import { useRecords } from '../../services/records';
import { useAccount } from '../../services/session';
import { showDate, showMonth } from '../../utils/when';
import { albumRows } from './albumRows';

const MOST_AT_ONCE = 30;
const UPLOADS_SHOWN = 3;
const FILTERS = [
  { value: 'all', label: 'All' },
  { value: 'photo', label: 'Photos' },
  { value: 'video', label: 'Videos' },
];

function AddCard({ baby }) {
  const account = useAccount();
  const queued = useUploads(({ babyId }) => babyId === baby.id);
  // A long queue would push the pictures off the screen. Failures always show, since they need a tap.
  const waiting = queued.filter(({ error }) => !error).slice(UPLOADS_SHOWN);
  async function add(picked) {
    await account.uploads.add([{ ...(await holdPicked(account, baby.id, picked)), babyId: baby.id, purpose: 'album' }]);
  }
  return (
    <Card title="Add to the album">
      <PickButtons limit={MOST_AT_ONCE} onPick={add} />
      {queued.map((entry) => !waiting.includes(entry) && <UploadRow key={entry.id} entry={entry} />)}
      {waiting.length > 0 && (
        <Txt variant="small" color="muted">
          {waiting.length} more waiting to upload
        </Txt>
      )}
    </Card>
  );
}

function Heading({ month, age }) {
  return (
    <Inline spread wrap style={styles.month}>
      {month && <Txt variant="heading">{showMonth(month)}</Txt>}
      <Txt variant="label" style={styles.age}>
        {age}
      </Txt>
    </Inline>
  );
}

const haveSameItems = (one, other) =>
  one.onOpen === other.onOpen &&
  one.items.length === other.items.length &&
  one.items.every((item, index) => item === other.items[index]);

const Squares = memo(function Squares({ items, onOpen }) {
  return (
    <ThumbGrid>
      {items.map(({ key, type, localDate, durationSec }) => (
        <Thumb
          key={key}
          mediaKey={key}
          seconds={durationSec}
          label={`${MEDIA_TYPES[type]}, ${showDate(localDate)}`}
          onPress={() => onOpen(key)}
        />
      ))}
    </ThumbGrid>
  );
}, haveSameItems);

function Album({ baby, navigation }) {
  const [filter, setFilter] = useState('all');
  const type = filter === 'all' ? undefined : filter;
  const { items, loadMore, ...status } = useRecords('media', { babyId: baby.id, type });
  const rows = useMemo(() => albumRows(baby, items), [baby, items]);
  const open = useCallback(
    (mediaKey) => navigation.navigate('MediaViewer', { mediaKey, ...(type && { type }) }),
    [navigation, type],
  );
  const renderRow = useCallback(
    ({ item: row }) =>
      row.items ? <Squares items={row.items} onOpen={open} /> : <Heading month={row.month} age={row.age} />,
    [open],
  );
  const top = (
    <>
      <BabySwitcher />
      <Pills label="Show" options={FILTERS} value={filter} onChange={setFilter} />
    </>
  );
  const empty = (
    <Stack style={styles.month}>
      <Loaded status={status}>
        <Blank
          icon="photo-library"
          tone="pink"
          title={`No ${type ?? 'photo'}s yet`}
          message={`Add photos, or videos of up to ${MEDIA_LIMITS.videoSeconds} seconds. Those on notes appear here too.`}
        />
      </Loaded>
    </Stack>
  );
  return (
    <Screen root title="Album" scroll={false} top={top}>
      <FlatList
        data={rows}
        renderItem={renderRow}
        onEndReached={loadMore}
        initialNumToRender={6}
        maxToRenderPerBatch={6}
        windowSize={5}
        ListHeaderComponent={<AddCard baby={baby} />}
        ListEmptyComponent={empty}
        contentContainerStyle={[pageStyles.content, styles.list]}
      />
    </Screen>
  );
}

export default function AlbumScreen({ navigation }) {
  return (
    <NeedsBaby root title="Album">
      {(baby) => <Album baby={baby} navigation={navigation} />}
    </NeedsBaby>
  );
}

const styles = StyleSheet.create({
  list: { gap: space.xs },
  age: { marginLeft: 'auto' },
  month: { marginTop: space.m, marginBottom: space.xs },
});
