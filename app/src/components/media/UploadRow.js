import { StyleSheet } from 'react-native';
import { MEDIA_TYPES } from '#core/media.js';
import { useUploadProgress } from '../../services/media/uploads';
import { confirm, showingErrors } from '../../services/messages';
import { useAccount, useOffline } from '../../services/session';
import { RoundButton } from '../Button';
import { Row } from '../Card';
import { HeldThumb } from './Thumbs';

function describeWait({ failures }, progress, isOffline) {
  if (isOffline) return 'Uploads when you’re back online';
  if (progress !== undefined) return `Uploading, ${Math.round(progress * 100)}%`;
  return failures ? 'Interrupted. Trying again soon' : 'Waiting to upload';
}

/** A queued file: its progress, or why it failed. */
export function UploadRow({ entry }) {
  const { uploads } = useAccount();
  const { error, isFinal, type } = entry;
  const wait = describeWait(entry, useUploadProgress(entry.id), useOffline());
  const failure = isFinal ? `This ${type} can’t be uploaded` : 'Upload failed, tap to retry';
  const cancel = showingErrors(async () => {
    const question = { title: 'Cancel this upload?', message: 'Your family won’t see it.', action: 'Don’t upload' };
    if (await confirm(question)) await uploads.cancel(entry);
  });
  return (
    <Row
      leading={<HeldThumb item={entry} style={styles.thumb} />}
      title={error ? failure : MEDIA_TYPES[type]}
      detail={error ?? wait}
      detailColor={error ? 'coral' : 'muted'}
      onPress={error && !isFinal ? showingErrors(() => uploads.retry([entry])) : undefined}
      trailing={<RoundButton kind="plain" icon="close" tone="muted" label="Cancel upload" onPress={cancel} />}
    />
  );
}

const styles = StyleSheet.create({ thumb: { width: 56 } });
