import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { CAMERA_RECORDS_VIDEO } from '../../services/device/media/picker';
import { pickMedia } from '../../services/media/pick';
import { Callout } from '../Badge';
import { Button } from '../Button';
import { Inline, Stack } from '../layout';

const SOURCES = [
  { source: 'library', title: 'Library', icon: 'photo-library' },
  { source: 'camera', title: 'Camera', icon: 'photo-camera' },
  { source: 'videoCamera', title: 'Record', icon: 'videocam' },
];

/** Buttons that pick up to `limit` files and hand each to `onPick`, with the reason for any that is refused. */
export function PickButtons({ limit, photosOnly, onPick, onBusy, children }) {
  const [{ busySource, problem }, setProgress] = useState({});
  async function pick(source) {
    setProgress({ busySource: source });
    onBusy?.(true);
    setProgress({ problem: await pickMedia({ source, limit, photosOnly }, onPick).catch(({ message }) => message) });
    onBusy?.(false);
  }
  const canRecord = CAMERA_RECORDS_VIDEO && !photosOnly;
  return (
    <Stack gap="s">
      <Inline wrap>
        {SOURCES.filter(({ source }) => source !== 'videoCamera' || canRecord).map(({ source, ...look }) => (
          <Button
            key={source}
            {...look}
            kind="outlined"
            compact
            style={styles.source}
            busy={busySource === source}
            disabled={limit < 1 || Boolean(busySource)}
            onPress={() => pick(source)}
          />
        ))}
        {children}
      </Inline>
      {Boolean(problem) && <Callout role="alert" icon="error-outline" tone="coral" text={problem} />}
    </Stack>
  );
}

const styles = StyleSheet.create({ source: { flexGrow: 1 } });
