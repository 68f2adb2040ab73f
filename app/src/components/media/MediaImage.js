import { useState } from 'react';
import { View } from 'react-native';
import { thumbKeyOf } from '#core/media.js';
import { StoredImage } from '../../services/device/media/StoredImage';
import { useAccount, useOffline } from '../../services/session';
import { themed } from '../../utils/themed';
import { Icon } from '../Icon';

function Picture(picture) {
  const account = useAccount();
  const isOffline = useOffline();
  // `failure` remembers the connection it happened on, so that the picture is tried again once that is back.
  const [failure, setFailure] = useState(null);
  if (failure && isOffline && !failure.wasOffline) setFailure({ wasOffline: true });
  if (failure?.wasOffline && !isOffline) setFailure(null);
  if (failure) return <Icon name={isOffline ? 'cloud-off' : 'broken-image'} color="muted" />;
  return <StoredImage {...picture} account={account} onError={() => setFailure({})} />;
}

/** A stored photo, or with `thumb` the thumbnail of a photo or video. `style` gives its size. */
export function MediaImage({ mediaKey, thumb, label, fit = 'cover', style, onSize }) {
  const styles = useStyles();
  const shownKey = thumb ? thumbKeyOf(mediaKey) : mediaKey;
  const access = label ? { accessible: true, role: 'img', 'aria-label': label } : { 'aria-hidden': true };
  return (
    <View {...access} style={[styles.frame, fit === 'cover' && styles.filled, style]}>
      <Picture key={shownKey} mediaKey={shownKey} fit={fit} onSize={onSize} />
    </View>
  );
}

const useStyles = themed((colors) => ({
  frame: { alignItems: 'center', justifyContent: 'center', overflow: 'hidden' },
  filled: { backgroundColor: colors.tones.muted.tint },
}));
