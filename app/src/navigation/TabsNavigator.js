import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { createStackNavigator } from '@react-navigation/stack';
import HomeScreen from '../screens/home/HomeScreen';
import { ReminderKeeper } from '../screens/reminders/ReminderKeeper';
import { coveredScreens } from '../services/device/display/coveredScreens';
import { lazyScreen } from './lazyScreen';
import { NO_HEADER, STACK_OPTIONS } from './options';
import { PUSHED_SCREENS } from './screens';
import { TabBar } from './TabBar';
import { firstScreenOf, TAB_NAMES } from './tabs';
import { useWarmUp } from './useWarmUp';

const FIRST_SCREENS = Object.fromEntries(
  TAB_NAMES.map((name) => [name, name === 'Home' ? HomeScreen : lazyScreen(name)]),
);
const pushed = Object.entries(PUSHED_SCREENS).map(([name, { early }]) => ({
  name,
  early,
  component: lazyScreen(name),
}));
const LIKELIEST_SCREENS = [
  ...Object.values(FIRST_SCREENS),
  ...pushed.filter(({ early }) => early).map(({ component }) => component),
];

const Tabs = createBottomTabNavigator();
const Stack = createStackNavigator();

/** Features are pushed inside the tab they were opened from, so the bar stays. */
function TabStack({ route }) {
  return (
    <Stack.Navigator screenOptions={STACK_OPTIONS} screenLayout={coveredScreens.layout}>
      <Stack.Screen name={firstScreenOf(route.name)} component={FIRST_SCREENS[route.name]} />
      {pushed.map(({ name, component }) => (
        <Stack.Screen key={name} name={name} component={component} />
      ))}
    </Stack.Navigator>
  );
}

const renderBar = (props) => <TabBar {...props} />;

export function TabsNavigator() {
  const readyTabs = useWarmUp(LIKELIEST_SCREENS, TAB_NAMES.length);
  const optionsFor = ({ route }) => ({ ...NO_HEADER, lazy: TAB_NAMES.indexOf(route.name) >= readyTabs });
  return (
    <>
      {readyTabs > 0 && <ReminderKeeper />}
      <Tabs.Navigator screenOptions={optionsFor} tabBar={renderBar}>
        {TAB_NAMES.map((name) => (
          <Tabs.Screen key={name} name={name} component={TabStack} />
        ))}
      </Tabs.Navigator>
    </>
  );
}
