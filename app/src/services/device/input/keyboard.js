import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { KeyboardAwareScrollView, KeyboardProvider } from 'react-native-keyboard-controller';
import { space } from '../../../constants/theme';

export function KeyboardRoot({ children }) {
  return (
    <GestureHandlerRootView>
      <KeyboardProvider>{children}</KeyboardProvider>
    </GestureHandlerRootView>
  );
}

/** Keeps the field being typed in above the keyboard. */
export function KeyboardScroll(props) {
  return <KeyboardAwareScrollView bottomOffset={space.xl} {...props} />;
}
