import { useEffect, useState } from 'react';
import { Modal, Pressable, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { PAGE_MAX_WIDTH, radius, space } from '../constants/theme';
import { themed } from '../utils/themed';
import { RoundButton } from './Button';
import { BAR_TEXT_SCALE } from './largeText';
import { Inline } from './layout';
import { Txt } from './Txt';

const SECOND_TAP_MS = 400;

/** A short task at the foot of the screen, within a thumb's reach. */
export function Sheet({ title, onClose, children }) {
  const styles = useStyles();
  const paddingBottom = space.l + useSafeAreaInsets().bottom;
  // The second half of a double tap would land on whatever has just appeared under the finger.
  const [isShielded, setShielded] = useState(true);
  useEffect(() => {
    const timer = setTimeout(() => setShielded(false), SECOND_TAP_MS);
    return () => clearTimeout(timer);
  }, []);

  return (
    <Modal transparent statusBarTranslucent navigationBarTranslucent aria-label={title} onRequestClose={onClose}>
      <Pressable accessible={false} tabIndex={-1} onPress={onClose} style={[StyleSheet.absoluteFill, styles.scrim]} />
      <ScrollView style={styles.sheet} contentContainerStyle={[styles.content, { paddingBottom }]}>
        <Inline spread>
          <Txt variant="heading" maxFontSizeMultiplier={BAR_TEXT_SCALE}>
            {title}
          </Txt>
          <RoundButton kind="plain" icon="close" label="Close" tone="muted" onPress={onClose} />
        </Inline>
        {children}
      </ScrollView>
      {isShielded && <View collapsable={false} style={StyleSheet.absoluteFill} />}
    </Modal>
  );
}

const useStyles = themed((colors) => ({
  scrim: { backgroundColor: colors.scrim },
  sheet: {
    flexGrow: 0,
    width: '100%',
    maxWidth: PAGE_MAX_WIDTH,
    maxHeight: '88%',
    marginTop: 'auto',
    alignSelf: 'center',
    borderTopLeftRadius: radius.card,
    borderTopRightRadius: radius.card,
    backgroundColor: colors.card,
  },
  content: { gap: space.m, padding: space.l, paddingTop: space.m },
}));
