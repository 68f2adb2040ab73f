import { NavigationContext, useIsFocused } from '@react-navigation/native';
import { useContext } from 'react';
import { View } from 'react-native';
import { radius, space } from '../constants/theme';
import { hideToast, showingErrors, useMessages } from '../services/messages';
import { themed } from '../utils/themed';
import { BAR_TEXT_SCALE } from './largeText';
import { Tap } from './Tap';
import { Txt } from './Txt';

// Paper's Snackbar has room for one action, and a quick log needs two.
function Toast({ text, actions, bottom }) {
  const styles = useStyles();
  return (
    <View role="alert" style={[styles.toast, { bottom }, !actions.length && styles.untouchable]}>
      <Txt variant="label" color="onFill" maxFontSizeMultiplier={BAR_TEXT_SCALE} style={styles.text}>
        {text}
      </Txt>
      <View style={styles.actions}>
        {actions.map(({ label, onPress }) => (
          <Tap key={label} style={styles.action} onPress={showingErrors(() => (hideToast(), onPress()))}>
            <Txt variant="label" color="onToast" maxFontSizeMultiplier={BAR_TEXT_SCALE} center>
              {label}
            </Txt>
          </Tap>
        ))}
      </View>
    </View>
  );
}

const ToastIfFocused = (props) => useIsFocused() && <Toast {...props} />;

/** Shows the toast at the foot of its parent. Each screen has its own, so that a toast covers no bar or footer. */
export function ToastPlace({ bottom = space.s }) {
  const toast = useMessages((messages) => messages.toast);
  const Shown = useContext(NavigationContext) ? ToastIfFocused : Toast;
  return toast && <Shown key={toast.id} {...toast} bottom={bottom} />;
}

const useStyles = themed((colors) => ({
  toast: {
    position: 'absolute',
    left: space.m,
    right: space.m,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
    paddingHorizontal: space.s,
    borderRadius: radius.control,
    backgroundColor: colors.toast,
    boxShadow: colors.shadow,
  },
  untouchable: { pointerEvents: 'none' },
  text: { flexGrow: 1, paddingHorizontal: space.s, paddingVertical: space.m },
  actions: { flexDirection: 'row' },
  action: { paddingHorizontal: space.s },
}));
