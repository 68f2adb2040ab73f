import { useEffect, useState } from 'react';
import { Image, StyleSheet, View } from 'react-native';
import { MEDIA_TYPES, typeOfKey } from '#core/media.js';
import { radius, space } from '../../constants/theme';
import { heldFile, previewOf } from '../../services/device/storage/heldFiles';
import { themed } from '../../utils/themed';
import { Icon } from '../Icon';
import { Tap } from '../Tap';
import { Txt } from '../Txt';
import { MediaImage } from './MediaImage';

export const THUMB_COLUMNS = 3;

const showLength = (seconds) => `${Math.floor(seconds / 60)}:${String(seconds % 60).padStart(2, '0')}`;

function PlayMark({ seconds }) {
  const styles = useStyles();
  return (
    <View style={styles.play}>
      <Icon name="play-arrow" color="onFill" size={20} />
      {seconds > 0 && (
        <Txt variant="caption" color="onFill" maxFontSizeMultiplier={1.3} style={styles.length} aria-hidden>
          {showLength(seconds)}
        </Txt>
      )}
    </View>
  );
}

/** A stored photo or video, as a square. */
export function Thumb({ mediaKey, seconds, label, onPress }) {
  const styles = useStyles();
  const type = typeOfKey(mediaKey);
  const Frame = onPress ? Tap : View;
  return (
    <Frame style={styles.square} testID="thumb" {...(onPress && { onPress, label: label ?? MEDIA_TYPES[type] })}>
      <MediaImage mediaKey={mediaKey} thumb style={StyleSheet.absoluteFill} />
      {type === 'video' && <PlayMark seconds={seconds} />}
    </Frame>
  );
}

function useHeldPhoto({ type, fileName }) {
  const [uri, setUri] = useState(null);
  useEffect(() => {
    if (type !== 'photo') return undefined;
    const preview = heldFile(fileName).then(
      (file) => file && previewOf(file),
      () => null,
    );
    preview.then((found) => setUri(found?.uri));
    return () => void preview.then((found) => found?.release());
  }, [type, fileName]);
  return uri;
}

/** A picked file that is still only on this device. */
export function HeldThumb({ item, style }) {
  const styles = useStyles();
  const uri = useHeldPhoto(item);
  // Most browsers cannot draw a HEIC photo.
  const [isUndrawable, setUndrawable] = useState(false);
  return (
    <View style={[styles.square, style]} aria-hidden>
      {uri && !isUndrawable ? (
        <Image source={{ uri }} style={StyleSheet.absoluteFill} onError={setUndrawable} />
      ) : (
        <Icon name={item.type === 'video' ? 'movie' : 'image'} color="muted" />
      )}
    </View>
  );
}

/** `children` is a list of keyed squares, laid out in rows. */
export function ThumbGrid({ children }) {
  const styles = useStyles();
  return (
    <View style={styles.grid}>
      {children.map((child) => (
        <View key={child.key} style={styles.cell}>
          {child}
        </View>
      ))}
    </View>
  );
}

const useStyles = themed((colors) => ({
  grid: { flexDirection: 'row', flexWrap: 'wrap', margin: -space.xs / 2 },
  // Rounded down, so that a row never overflows by a fraction of a pixel.
  cell: { width: `${Math.floor(1000 / THUMB_COLUMNS) / 10}%`, padding: space.xs / 2 },
  square: {
    aspectRatio: 1,
    alignItems: 'center',
    justifyContent: 'center',
    overflow: 'hidden',
    borderRadius: radius.control,
    backgroundColor: colors.tones.muted.tint,
  },
  play: {
    position: 'absolute',
    left: space.xs,
    bottom: space.xs,
    flexDirection: 'row',
    alignItems: 'center',
    padding: space.xs / 2,
    borderRadius: radius.round,
    backgroundColor: colors.scrim,
  },
  length: { marginRight: space.xs },
}));
