import { StyleSheet, View } from 'react-native';
import { space } from '../constants/theme';
import { stylesBy } from '../utils/themed';

const spacedBy = stylesBy((gap) => ({ gap: space[gap] ?? 0 }));

/** Children one under another. `gap` names a space, or is `none`. */
export function Stack({ gap = 'm', grow, style, ...props }) {
  return <View {...props} style={[spacedBy(gap), grow && styles.grow, style]} />;
}

/** Children side by side. */
export function Inline({ gap = 's', wrap, spread, grow, style, ...props }) {
  return (
    <View
      {...props}
      style={[styles.inline, spacedBy(gap), wrap && styles.wrap, spread && styles.spread, grow && styles.grow, style]}
    />
  );
}

const styles = StyleSheet.create({
  inline: { flexDirection: 'row', alignItems: 'center' },
  wrap: { flexWrap: 'wrap' },
  spread: { justifyContent: 'space-between' },
  grow: { flex: 1, minWidth: 0 },
});
