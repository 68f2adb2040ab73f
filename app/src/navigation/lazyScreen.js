import { useEffect } from 'react';
import { create } from 'zustand';
import { CrashBoundary } from '../components/CrashBoundary';
import { Screen } from '../components/Screen';
import { Loaded } from '../components/states';

const useScreenCode = create(() => ({ modules: null, error: null }));

async function loadScreenCode() {
  useScreenCode.setState({ error: null });
  await import('../screens').then(
    ({ SCREEN_MODULES }) => useScreenCode.setState({ modules: SCREEN_MODULES }),
    (error) => useScreenCode.setState({ error }),
  );
}

function AwaitingCode({ navigation, route }) {
  const error = useScreenCode((code) => code.error);
  useEffect(() => void loadScreenCode(), []);
  return (
    <Screen title={error && 'Not loaded'} root={navigation.getState().routes[0].key === route.key}>
      <Loaded status={{ error, retry: loadScreenCode }} />
    </Screen>
  );
}

/** A screen of screens/index.js. React.lazy is not used: Suspense holds its fallback for 300 ms. */
export function lazyScreen(name) {
  function LazyScreen(props) {
    const Named = useScreenCode((code) => code.modules)?.[name]().default;
    return <CrashBoundary>{Named ? <Named {...props} /> : <AwaitingCode {...props} />}</CrashBoundary>;
  }
  const preload = () => loadScreenCode().then(() => useScreenCode.getState().modules?.[name]());
  return Object.assign(LazyScreen, { preload });
}
