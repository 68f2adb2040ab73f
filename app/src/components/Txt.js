import { Text } from 'react-native';
import { typeScale } from '../constants/theme';
import { atTextScale } from '../services/device/textScale';
import { themed, useColors } from '../utils/themed';

const HEADING_LEVELS = { display: 1, title: 1, heading: 2 };

/** All text. `variant` is from the type scale and `color` names a theme colour. On the backdrop use only `ink` and `link`. */
export function Txt({ variant = 'body', color, center, style, ...props }) {
  const [styles, colors] = [useStyles(), useColors()];
  const heading = HEADING_LEVELS[variant] && { role: 'heading', 'aria-level': HEADING_LEVELS[variant] };
  const capped = props.maxFontSizeMultiplier && atTextScale(typeScale[variant], props.maxFontSizeMultiplier);
  return (
    <Text
      {...heading}
      {...props}
      style={[styles[variant], capped, color && { color: colors[color] }, center && styles.center, style]}
    />
  );
}

const useStyles = themed((colors) => ({
  ...Object.fromEntries(
    Object.entries(typeScale).map(([variant, type]) => [
      variant,
      { ...atTextScale(type), color: colors.ink, flexShrink: 1 },
    ]),
  ),
  center: { textAlign: 'center' },
}));
