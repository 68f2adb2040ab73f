import { useCallback, useRef, useState } from 'react';
import { MEDIA_LIMITS } from '#core/media.js';
import { Card } from '../../components/Card';
import { Pills } from '../../components/choices';
import { PickButtons } from '../../components/media/PickButtons';
import { UploadRow } from '../../components/media/UploadRow';
import { BabySwitcher, NeedsBaby } from '../../components/NeedsBaby';
import { Screen } from '../../components/Screen';
import { Blank, Loaded } from '../../components/states';
import { Txt } from '../../components/Txt';
import { addToAlbum } from '../../services/media/holding';
import { useUploads } from '../../services/media/uploads';
import { useRecords } from '../../services/records';
import { useAccount } from '../../services/session';
import { AlbumGrid } from './AlbumGrid';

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
  return (
    <Card title="Add to album">
      <PickButtons limit={MOST_AT_ONCE} onPick={(picked) => addToAlbum(account, baby.id, picked)} />
      {queued.map((entry) => !waiting.includes(entry) && <UploadRow key={entry.id} entry={entry} />)}
      {waiting.length > 0 && (
        <Txt variant="small" color="muted">
          {waiting.length} more waiting to upload
        </Txt>
      )}
    </Card>
  );
}

function Album({ baby, navigation }) {
  const [filter, setFilter] = useState('all');
  const list = useRef(null);
  const type = filter === 'all' ? undefined : filter;
  const { items, hasMore, loadMore, ...status } = useRecords('media', { babyId: baby.id, type });
  const open = useCallback(
    (mediaKey) => navigation.navigate('MediaViewer', { mediaKey, ...(type && { type }) }),
    [navigation, type],
  );
  function show(choice) {
    setFilter(choice);
    list.current?.scrollToOffset({ offset: 0, animated: false });
  }
  const top = (
    <>
      <BabySwitcher />
      <Pills label="Show" options={FILTERS} value={filter} onChange={show} />
    </>
  );
  const footer = (
    <Loaded status={hasMore && status.error ? { error: status.error, retry: loadMore } : status}>
      {items.length === 0 && (
        <Blank
          icon="photo-library"
          tone="pink"
          title={`No ${type ?? 'photo'}s yet`}
          message={`Add photos, or videos of up to ${MEDIA_LIMITS.videoSeconds} seconds. Those on notes appear here too.`}
        />
      )}
    </Loaded>
  );
  return (
    <Screen root title="Album" scroll={false} top={top}>
      <AlbumGrid
        ref={list}
        baby={baby}
        items={items}
        header={<AddCard baby={baby} />}
        footer={footer}
        onOpen={open}
        onEndReached={loadMore}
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
