import { useNavigation } from '@react-navigation/native';
import { LinearGradient } from 'expo-linear-gradient';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { StyleSheet, View } from 'react-native';
import { PAGE_MAX_WIDTH, space } from '../constants/theme';
import { KeyboardScroll } from '../services/device/input/keyboard';
import { useColors } from '../utils/themed';
import { RoundButton } from './Button';
import { BAR_TEXT_SCALE, useLargeText } from './largeText';
import { ToastPlace } from './Toast';
import { Txt } from './Txt';

const ADD_BUTTON_SIZE = 56;
const ABOVE_ADD_BUTTON = ADD_BUTTON_SIZE + 2 * space.l;
const [TOP_LEFT, BOTTOM_RIGHT] = [
  { x: 0, y: 0 },
  { x: 1, y: 1 },
];

export function Backdrop({ children }) {
  const paddingTop = useSafeAreaInsets().top;
  return (
    <LinearGradient colors={useColors().backdrop} start={TOP_LEFT} end={BOTTOM_RIGHT} style={styles.fill}>
      <View style={[styles.page, { paddingTop }]}>{children}</View>
    </LinearGradient>
  );
}

function BackButton({ onPress }) {
  const navigation = useNavigation();
  return <RoundButton icon="arrow-back" label="Back" onPress={onPress ?? (() => navigation.goBack())} />;
}

const fitsHeader = (title, action, isLarge) => (isLarge ? !action && title.length <= 14 : title.length <= 28);

/**
 * Every screen's frame. It has a back button unless `root`, and scrolls unless `scroll` is false (for a
 * screen with its own list). `top` and `footer` stay put. `add` is `{ label, onPress }` for the add button.
 * A title too long for the header scrolls with the page, and so does `top` with large text.
 */
export function Screen({ title, root, onBack, action, top, footer, add, scroll = true, scrollRef, children }) {
  const isLarge = useLargeText();
  const titleScrolls = Boolean(title) && scroll && !fitsHeader(title, action, isLarge);
  const topScrolls = scroll && isLarge;
  const heading = (
    <Txt variant={root ? 'display' : 'title'} maxFontSizeMultiplier={BAR_TEXT_SCALE}>
      {title}
    </Txt>
  );
  return (
    <Backdrop>
      {Boolean(title) && (
        <View style={styles.header}>
          {!root && <BackButton onPress={onBack} />}
          <View style={styles.fill}>{!titleScrolls && heading}</View>
          {action}
        </View>
      )}
      {Boolean(top) && !topScrolls && <View style={styles.top}>{top}</View>}
      <View style={styles.fill}>
        {scroll ? (
          <KeyboardScroll
            ref={scrollRef}
            tabIndex={0}
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={[pageStyles.content, !title && styles.untitled, add && pageStyles.aboveAddButton]}
          >
            {titleScrolls && <View>{heading}</View>}
            {topScrolls && top}
            {children}
          </KeyboardScroll>
        ) : (
          children
        )}
        {add && <RoundButton icon="add" kind="filled" size={ADD_BUTTON_SIZE} style={styles.add} {...add} />}
        <ToastPlace bottom={add ? ABOVE_ADD_BUTTON : undefined} />
      </View>
      {footer && <View style={styles.footer}>{footer}</View>}
    </Backdrop>
  );
}

/** For the content of a screen's own list. */
export const pageStyles = StyleSheet.create({
  content: { flexGrow: 1, gap: space.m, padding: space.l, paddingTop: space.xs },
  aboveAddButton: { paddingBottom: ABOVE_ADD_BUTTON },
});

const styles = StyleSheet.create({
  fill: { flex: 1 },
  page: { flex: 1, width: '100%', maxWidth: PAGE_MAX_WIDTH, alignSelf: 'center' },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.m,
    minHeight: 64,
    paddingHorizontal: space.l,
    paddingVertical: space.s,
  },
  untitled: { paddingTop: space.l },
  top: { gap: space.s, paddingHorizontal: space.l, paddingBottom: space.s },
  footer: { gap: space.s, paddingHorizontal: space.l, paddingVertical: space.s },
  add: { position: 'absolute', right: space.l, bottom: space.l },
});
