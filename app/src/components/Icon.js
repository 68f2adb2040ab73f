import MaterialIcons from '@expo/vector-icons/MaterialIcons';
import { Text, View } from 'react-native';
import { radius } from '../constants/theme';
import { filledWith, stylesBy, textIn, useColors } from '../utils/themed';

/**
 * A MaterialIcons glyph, hidden from screen readers. `color` names a theme colour.
 * ThemeProvider loads the font once; the library's own component would check for it in every icon.
 */
export function Icon({ name, size = 24, color = 'ink' }) {
  return (
    <Text aria-hidden allowFontScaling={false} style={[glyphOf(size), textIn(useColors()[color])]}>
      {String.fromCodePoint(MaterialIcons.getRawGlyphMap()[name])}
    </Text>
  );
}

export const DISC_SIZE = 40;

export function IconDisc({ name, tone = 'blue', size = DISC_SIZE }) {
  return (
    <View style={[discOf(size), filledWith(useColors().tones[tone].tint)]}>
      <Icon name={name} color={tone} size={Math.round(size * 0.55)} />
    </View>
  );
}

const glyphOf = stylesBy((size) => ({
  width: size,
  height: size,
  fontFamily: 'material',
  fontSize: size,
  lineHeight: size,
  userSelect: 'none',
}));

const discOf = stylesBy((size) => ({
  width: size,
  height: size,
  alignItems: 'center',
  justifyContent: 'center',
  borderRadius: radius.round,
}));
