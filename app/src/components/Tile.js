import { useEffect, useState } from 'react';
import { AccessibilityInfo, Animated, Platform, Pressable, StyleSheet, View } from 'react-native';
import { radius, space } from '../constants/theme';
import { useTextScale } from '../services/device/textScale';
import { useColors } from '../utils/themed';
import { Icon } from './Icon';
import { Txt } from './Txt';

const SPRING = { speed: 30, bounciness: 8, useNativeDriver: Platform.OS !== 'web' };

/** A coloured square that springs in and shrinks under the finger. It can be tapped from its first frame. */
export function Tile({ icon, title, caption, tone = 'blue', label, onPress }) {
  const [scale] = useState(() => new Animated.Value(1));
  const textScale = useTextScale();
  const backgroundColor = useColors().tones[tone].fill;
  const springTo = (toValue) => unlessMotionIsReduced(() => Animated.spring(scale, { ...SPRING, toValue }).start());

  useEffect(() => {
    unlessMotionIsReduced(() => {
      scale.setValue(0.9);
      Animated.spring(scale, { ...SPRING, toValue: 1 }).start();
    });
  }, [scale]);

  return (
    <Pressable
      role="button"
      aria-label={label}
      onPress={onPress}
      onPressIn={() => springTo(0.95)}
      onPressOut={() => springTo(1)}
      style={({ pressed }) => [styles.cell, textScale > 1.4 && styles.wideCell, pressed && styles.pressed]}
    >
      <Animated.View style={[styles.tile, { backgroundColor, transform: [{ scale }] }]}>
        <Icon name={icon} size={28} color="onFill" />
        <Txt variant="label" color="onFill" center>
          {title}
        </Txt>
        {Boolean(caption) && (
          <Txt variant="caption" color="onFill" center>
            {caption}
          </Txt>
        )}
      </Animated.View>
    </Pressable>
  );
}

const unlessMotionIsReduced = (move) =>
  AccessibilityInfo.isReduceMotionEnabled().then((isReduced) => isReduced || move());

/** Three tiles to a row; two with large text. */
export function TileGrid({ children }) {
  return <View style={styles.grid}>{children}</View>;
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', margin: -5 },
  cell: { width: '33.33%', padding: 5 },
  wideCell: { width: '50%' },
  pressed: { opacity: 0.85 },
  tile: {
    flexGrow: 1,
    minHeight: 92,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 2,
    padding: space.xs,
    borderRadius: radius.control,
  },
});
