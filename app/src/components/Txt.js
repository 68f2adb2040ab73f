import { StyleSheet, Text } from 'react-native';
import { typeScale } from '../constants/theme';
import { atTextScale } from '../services/device/display/textScale';
import { stylesBy, textIn, useColors } from '../utils/themed';

const HEADING_LEVELS = { display: 1, title: 1, heading: 2 };

const typeOf = stylesBy((variant) => ({
  ...atTextScale(typeScale[variant]),
  flexShrink: 1,
  // On the web, one long word would otherwise spill out of its place.
  minWidth: 0,
  maxWidth: '100%',
}));

/** All text. `variant` is from the type scale and `color` names a theme colour. On the backdrop use only `ink` and `link`. */
export function Txt({ variant = 'body', color, center, style, ...props }) {
  const colors = useColors();
  const heading = HEADING_LEVELS[variant] && { role: 'heading', 'aria-level': HEADING_LEVELS[variant] };
  const capped = props.maxFontSizeMultiplier && atTextScale(typeScale[variant], props.maxFontSizeMultiplier);
  return (
    <Text
      {...heading}
      {...props}
      style={[typeOf(variant), capped, textIn(colors[color] ?? colors.ink), center && styles.center, style]}
    />
  );
}

const styles = StyleSheet.create({ center: { textAlign: 'center' } });
