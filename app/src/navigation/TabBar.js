import { getFocusedRouteNameFromRoute } from '@react-navigation/native';
import { memo } from 'react';
import { View } from 'react-native';
import { Icon } from '../components/Icon';
import { Tap } from '../components/Tap';
import { Txt } from '../components/Txt';
import { radius, TAB_BAR_HEIGHT } from '../constants/theme';
import { MiniPlayer } from '../screens/listen/MiniPlayer';
import { themed } from '../utils/themed';
import { PUSHED_SCREENS } from './screens';
import { TAB_ICONS } from './tabs';

const Tab = memo(function Tab({ name, routeKey, isOpen, navigation }) {
  const styles = useStyles();
  const color = isOpen ? 'pink' : 'muted';
  function open() {
    // The open tab's stack hears this, and returns to its first screen.
    navigation.emit({ type: 'tabPress', target: routeKey, canPreventDefault: true });
    if (!isOpen) navigation.navigate(name);
  }
  return (
    <Tap role="tab" label={name} aria-selected={isOpen} style={styles.tab} onPress={open}>
      <View style={[styles.disc, isOpen && styles.openDisc]}>
        <Icon name={TAB_ICONS[name]} color={color} />
      </View>
      <Txt variant="caption" color={color} maxFontSizeMultiplier={1.2}>
        {name}
      </Txt>
    </Tap>
  );
});

export function TabBar({ state: { routes, index }, navigation, insets }) {
  const styles = useStyles();
  if (PUSHED_SCREENS[getFocusedRouteNameFromRoute(routes[index])]?.fullScreen) return null;
  return (
    <>
      <MiniPlayer />
      <View role="tablist" style={[styles.bar, { paddingBottom: insets.bottom }]}>
        {routes.map(({ key, name }, position) => (
          <Tab key={key} name={name} routeKey={key} isOpen={position === index} navigation={navigation} />
        ))}
      </View>
    </>
  );
}

const useStyles = themed((colors) => ({
  bar: { flexDirection: 'row', backgroundColor: colors.card, boxShadow: colors.shadow },
  tab: { flex: 1, height: TAB_BAR_HEIGHT, alignItems: 'center' },
  disc: {
    width: 40,
    height: 40,
    marginBottom: -3,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.round,
  },
  openDisc: { backgroundColor: colors.tones.pink.tint },
}));
