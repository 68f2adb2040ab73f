import { Pressable, StyleSheet, View } from 'react-native';
import { palettes, radius, space } from '../constants/theme';
import { Springy } from '../services/device/display/Springy';
import { filledWith, stylesBy, useColors } from '../utils/themed';
import { Icon } from './Icon';
import { BAR_TEXT_SCALE, useLargeText } from './largeText';
import { Txt } from './Txt';

/**
 * A coloured square that springs in and shrinks under the finger. It can be tapped from its first frame.
 * One that `isActive` stands for something under way. At night all are dim, so that they do not light the room.
 */
export function Tile({ icon, title, caption, tone = 'blue', label, isActive, onPress }) {
  const isLarge = useLargeText();
  const colors = useColors();
  const isDim = isActive || colors === palettes.dark;
  const color = isDim ? tone : 'onFill';
  const paint = [filledWith(colors.tones[tone][isDim ? 'tint' : 'fill']), isActive && ringedWith(colors[tone])];
  return (
    <Pressable
      role="button"
      aria-label={label}
      onPress={onPress}
      style={({ pressed }) => [styles.cell, isLarge && styles.wideCell, pressed && styles.pressed]}
    >
      {({ pressed }) => (
        <Springy pressed={pressed} style={[styles.tile, paint]}>
          <Icon name={icon} size={28} color={color} />
          <Txt variant="label" color={color} maxFontSizeMultiplier={BAR_TEXT_SCALE} center>
            {title}
          </Txt>
          {Boolean(caption) && (
            <Txt variant="caption" color={color} maxFontSizeMultiplier={BAR_TEXT_SCALE} center>
              {caption}
            </Txt>
          )}
        </Springy>
      )}
    </Pressable>
  );
}

/** Three tiles to a row; two with large text. */
export function TileGrid(props) {
  return <View {...props} style={styles.grid} />;
}

const ringedWith = stylesBy((borderColor) => ({ borderColor, borderWidth: 2 }));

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
