import { CrashBoundary } from '../components/CrashBoundary';
import { Screen } from '../components/Screen';
import { Loaded } from '../components/states';
import { lazyModule } from '../utils/lazyModule';

const { load, useModule } = lazyModule(() => import('../screens'));

/** A screen of screens/index.js. */
export function lazyScreen(name) {
  const screenIn = (module) => module?.SCREEN_MODULES[name]().default;

  function LazyScreen(props) {
    const { module, error } = useModule();
    const Named = screenIn(module);
    if (Named) {
      return (
        <CrashBoundary>
          <Named {...props} />
        </CrashBoundary>
      );
    }
    const root = props.navigation.getState().routes[0].key === props.route.key;
    return (
      <Screen title={error && 'Not loaded'} root={root}>
        <Loaded status={{ error, retry: load }} />
      </Screen>
    );
  }
  return Object.assign(LazyScreen, { preload: () => load().then(screenIn) });
}
