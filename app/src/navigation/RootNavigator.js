import { DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { Platform } from 'react-native';
import { Screen } from '../components/Screen';
import { Loaded } from '../components/states';
import { useFamily } from '../context/FamilyContext';
import { useColors } from '../utils/themed';
import { addressOf, stateAt } from './addresses';
import { lazyScreen } from './lazyScreen';
import { Stages } from './StageNavigator';
import { TabsNavigator } from './TabsNavigator';

const STAGES = {
  SignIn: lazyScreen(() => import('../screens/onboarding/SignInScreen')),
  Welcome: lazyScreen(() => import('../screens/onboarding/CreateOrJoinScreen')),
  FirstBaby: lazyScreen(() => import('../screens/me/BabyProfileScreen')),
  Tabs: TabsNavigator,
};

const linking = {
  // On a phone the app's only link is the sign-in redirect, which is not a screen.
  enabled: Platform.OS === 'web',
  prefixes: [],
  getStateFromPath: stateAt,
  getPathFromState: addressOf,
};
const documentTitle = { formatter: () => 'Parenting' };

function stageOf(chosen) {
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
  const stage = stageOf(chosen);
  return (
    <NavigationContainer
      linking={linking}
      documentTitle={documentTitle}
      theme={{ ...DefaultTheme, colors: { ...DefaultTheme.colors, background } }}
    >
      <Stages.Navigator>
        {/* Another family starts afresh, so none of the last one's screens stay open. */}
        <Stages.Screen name={stage} navigationKey={chosen?.family?.id} component={STAGES[stage]} />
      </Stages.Navigator>
    </NavigationContainer>
  );
}
