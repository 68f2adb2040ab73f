import { useEffect, useState } from 'react';
import { CrashBoundary } from '../components/CrashBoundary';
import { Screen } from '../components/Screen';
import { Loaded } from '../components/states';

/** A screen whose code loads on first use. React.lazy is not used: Suspense holds its fallback for 300 ms. */
export function lazyScreen(load) {
  let loaded = null;
  const preload = async () => (loaded ??= await load());

  function LazyScreen(props) {
    const [{ module, error }, setOutcome] = useState({ module: loaded });
    useEffect(() => {
      if (!module && !error)
        preload().then(
          (ready) => setOutcome({ module: ready }),
          (failure) => setOutcome({ error: failure }),
        );
    }, [module, error]);
    if (module) {
      return (
        <CrashBoundary>
          <module.default {...props} />
        </CrashBoundary>
      );
    }
    if (!error) return <Screen />;
    const root = props.navigation.getState().routes[0].key === props.route.key;
    return (
      <Screen title="Not loaded" root={root}>
        <Loaded status={{ error, retry: () => setOutcome({}) }} />
      </Screen>
    );
  }
  return Object.assign(LazyScreen, { preload });
}
