import { createNavigatorFactory, StackRouter, useNavigationBuilder } from '@react-navigation/native';

function OneScreenNavigator(props) {
  const { state, descriptors, NavigationContent } = useNavigationBuilder(StackRouter, props);
  return <NavigationContent>{descriptors[state.routes[state.index].key].render()}</NavigationContent>;
}

/** The root stack. It holds one stage at a time, so it needs no cards, gestures or transitions. */
export const Stages = createNavigatorFactory(OneScreenNavigator)();
