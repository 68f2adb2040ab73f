import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { createStackNavigator } from '@react-navigation/stack';
import { startTransition, useEffect, useState } from 'react';
import HomeScreen from '../screens/home/HomeScreen';
import { ReminderKeeper } from '../screens/reminders/ReminderKeeper';
import { prefetchReference } from '../services/reference';
import { useAccount } from '../services/session';
import { lazyScreen } from './lazyScreen';
import { PUSHED_SCREENS } from './screens';
import { TabBar } from './TabBar';
import { firstScreenOf, TAB_NAMES, TABS } from './tabs';

const SETTLED_MS = 1200;
// Without a `header` of ours, the library would load its own even though it is not shown.
const NO_HEADER = { headerShown: false, header: () => null };
const STACK_OPTIONS = { ...NO_HEADER, cardStyle: { flex: 1 } };

const FIRST_SCREENS = Object.fromEntries(
  Object.entries(TABS).map(([name, { load }]) => [name, load ? lazyScreen(load) : HomeScreen]),
);
const pushed = Object.entries(PUSHED_SCREENS).map(([name, { load, early }]) => ({
  name,
  early,
  component: lazyScreen(load),
}));

const Tabs = createBottomTabNavigator();
const Stack = createStackNavigator();

/** Features are pushed inside the tab they were opened from, so the bar stays. */
function TabStack({ route }) {
  return (
    <Stack.Navigator screenOptions={STACK_OPTIONS}>
      <Stack.Screen name={firstScreenOf(route.name)} component={FIRST_SCREENS[route.name]} />
      {pushed.map(({ name, component }) => (
        <Stack.Screen key={name} name={name} component={component} />
      ))}
    </Stack.Navigator>
  );
}

/** Once the start is over, loads the likeliest screens and what is needed offline. Returns whether the tabs are loaded. */
function useWarmUp() {
  const account = useAccount();
  const [isWarm, setWarm] = useState(false);
  useEffect(() => {
    const timer = setTimeout(async () => {
      const early = pushed.filter((screen) => screen.early).map(({ component }) => component);
      for (const screen of [...Object.values(FIRST_SCREENS), ...early]) await screen.preload?.().catch(() => {});
      startTransition(() => setWarm(true));
      await prefetchReference(account);
    }, SETTLED_MS);
    return () => clearTimeout(timer);
  }, [account]);
  return isWarm;
}

const renderBar = (props) => <TabBar {...props} />;

export function TabsNavigator() {
  const isWarm = useWarmUp();
  return (
    <>
      {isWarm && <ReminderKeeper />}
      <Tabs.Navigator screenOptions={{ ...NO_HEADER, lazy: !isWarm }} tabBar={renderBar}>
        {TAB_NAMES.map((name) => (
          <Tabs.Screen key={name} name={name} component={TabStack} />
        ))}
      </Tabs.Navigator>
    </>
  );
}
