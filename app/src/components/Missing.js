import { Screen } from './Screen';
import { Blank, Loaded } from './states';

/** Stands in for a screen whose record is loading, offline or gone. `blank` is what a `Blank` says once it is gone. */
export function Missing({ screenTitle, status, ...blank }) {
  return (
    <Screen title={screenTitle}>
      <Loaded status={status}>
        <Blank icon="delete-outline" tone="muted" {...blank} />
      </Loaded>
    </Screen>
  );
}
