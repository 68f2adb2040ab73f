import { DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createStackNavigator } from '@react-navigation/stack';
import { Screen } from '../components/Screen';
import { Loaded } from '../components/states';
import { useFamily } from '../context/FamilyContext';
import { useColors } from '../utils/themed';
import { lazyScreen } from './lazyScreen';
import { linking } from './linking';
import { STACK_OPTIONS } from './options';
import { TabsNavigator } from './TabsNavigator';

const ROOT_SCREENS = {
  SignIn: lazyScreen('SignIn'),
  Welcome: lazyScreen('AnotherFamily'),
  FirstBaby: lazyScreen('BabyProfile'),
  Tabs: TabsNavigator,
};

const Stack = createStackNavigator();
const ROOT_OPTIONS = { ...STACK_OPTIONS, animation: 'none' };
const documentTitle = { formatter: () => 'Parenting' };

function rootScreenFor(chosen) {
  if (!chosen) return 'SignIn';
  if (!chosen.family) return 'Welcome';
  return chosen.awaitsFirstBaby ? 'FirstBaby' : 'Tabs';
}

export function RootNavigator() {
  const chosen = useFamily();
  const background = useColors().backdrop[1];
  if (chosen && !chosen.status.isLoaded) {
    return (
      <Screen>
        <Loaded status={chosen.status} />
      </Screen>
    );
  }
  const name = rootScreenFor(chosen);
  return (
    <NavigationContainer
      linking={linking}
      documentTitle={documentTitle}
      theme={{ ...DefaultTheme, colors: { ...DefaultTheme.colors, background } }}
    >
      <Stack.Navigator screenOptions={ROOT_OPTIONS}>
        {/* Another family starts afresh, so none of the last one's screens stay open. */}
        <Stack.Screen name={name} navigationKey={chosen?.family?.id} component={ROOT_SCREENS[name]} />
      </Stack.Navigator>
    </NavigationContainer>
  );
}
