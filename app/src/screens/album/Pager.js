import { useLayoutEffect, useRef, useState } from 'react';
import { Animated, StyleSheet, View } from 'react-native';
import { typeOfKey } from '#core/media.js';
import { MediaImage } from '../../components/media/MediaImage';
import { createPagerGestures } from './pagerGestures';
import { VideoPlayer } from './VideoPlayer';

const LEFTS = ['-100%', '0%', '100%'];

function Page({ mediaKey, isShown, onSize, onSave }) {
  const isPhoto = typeOfKey(mediaKey) === 'photo';
  if (isShown && !isPhoto) return <VideoPlayer mediaKey={mediaKey} onSave={onSave} />;
  const whole = { mediaKey, fit: 'contain', style: StyleSheet.absoluteFill, onSize };
  // The thumbnail is at hand, and stands in until the photo has loaded.
  return (
    <>
      <MediaImage {...whole} thumb />
      {isPhoto && <MediaImage {...whole} label={isShown ? 'Photo' : null} />}
    </>
  );
}

/** An item with its neighbours waiting on either side. `onTurn(key)` asks for one of them. */
export function Pager({ previous, mediaKey, next, onTurn, onSave }) {
  const latest = useRef(null);
  const [sizes] = useState(() => new Map());
  const [gestures] = useState(() =>
    createPagerGestures(() => ({ ...latest.current, picture: sizes.get(latest.current.mediaKey) })),
  );
  useLayoutEffect(() => {
    latest.current = { previous, mediaKey, next, onTurn, isPhoto: typeOfKey(mediaKey) === 'photo' };
  });
  useLayoutEffect(() => gestures.arrive(), [gestures, mediaKey]);

  const page = (key, index) => (
    <Animated.View key={key} style={[styles.page, { left: LEFTS[index] }, key === mediaKey && gestures.zoomStyle]}>
      <Page mediaKey={key} isShown={key === mediaKey} onSize={(size) => sizes.set(key, size)} onSave={onSave} />
    </Animated.View>
  );
  return (
    <View style={styles.frame} {...gestures.frameProps}>
      <Animated.View style={[styles.strip, gestures.slideStyle]}>
        {[previous, mediaKey, next].flatMap((key, index) => (key ? page(key, index) : []))}
      </Animated.View>
    </View>
  );
}

const styles = StyleSheet.create({
  // The last two stop a browser from zooming the page, or selecting it, instead.
  frame: { flex: 1, overflow: 'hidden', touchAction: 'none', userSelect: 'none' },
  strip: { flex: 1 },
  page: { position: 'absolute', width: '100%', height: '100%', justifyContent: 'center' },
});
