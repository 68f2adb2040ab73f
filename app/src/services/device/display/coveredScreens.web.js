import { useIsFocused } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';

function HiddenWhenCovered({ children }) {
  return <View style={[styles.screen, !useIsFocused() && styles.hidden]}>{children}</View>;
}

/** Hidden this way, a screen is out of the keyboard's reach but keeps its layout for the way back. */
export const coveredScreens = {
  options: { detachPreviousScreen: false },
  layout: ({ children }) => <HiddenWhenCovered>{children}</HiddenWhenCovered>,
};

const styles = StyleSheet.create({ screen: { flex: 1 }, hidden: { contentVisibility: 'hidden' } });
