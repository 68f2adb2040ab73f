import { Pressable, StyleSheet, View } from 'react-native';
import { radius, space } from '../constants/theme';
import { Springy } from '../services/device/display/Springy';
import { filledWith, useColors } from '../utils/themed';
import { Icon } from './Icon';
import { BAR_TEXT_SCALE, useLargeText } from './largeText';
import { Txt } from './Txt';

/** A coloured square that springs in and shrinks under the finger. It can be tapped from its first frame. */
export function Tile({ icon, title, caption, tone = 'blue', label, onPress }) {
  const isLarge = useLargeText();
  const fill = filledWith(useColors().tones[tone].fill);
  return (
    <Pressable
      role="button"
      aria-label={label}
      onPress={onPress}
      style={({ pressed }) => [styles.cell, isLarge && styles.wideCell, pressed && styles.pressed]}
    >
      {({ pressed }) => (
        <Springy pressed={pressed} style={[styles.tile, fill]}>
          <Icon name={icon} size={28} color="onFill" />
          <Txt variant="label" color="onFill" maxFontSizeMultiplier={BAR_TEXT_SCALE} center>
            {title}
          </Txt>
          {Boolean(caption) && (
            <Txt variant="caption" color="onFill" maxFontSizeMultiplier={BAR_TEXT_SCALE} center>
              {caption}
            </Txt>
          )}
        </Springy>
      )}
    </Pressable>
  );
}

/** Three tiles to a row; two with large text. */
export function TileGrid({ children }) {
  return <View style={styles.grid}>{children}</View>;
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', margin: -space.xs },
  cell: { width: '33.33%', padding: space.xs },
  wideCell: { width: '50%' },
  pressed: { opacity: 0.85 },
  tile: {
    flexGrow: 1,
    minHeight: 92,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 2,
    paddingVertical: space.xs,
    borderRadius: radius.control,
  },
});
