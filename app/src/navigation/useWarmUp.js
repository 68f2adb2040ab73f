import { startTransition, useEffect, useState } from 'react';
import { useFamily } from '../context/FamilyContext';
import { keepStorage } from '../services/device/lifecycle/homeScreen';
import { useFeedSettled } from '../services/notes';
import { prefetchReference } from '../services/reference';
import { useAccount } from '../services/session';

const SETTLED_MS = 600;
const BETWEEN_SCREENS_MS = 20;
const BETWEEN_TABS_MS = 150;

const letTapsThrough = () => new Promise((resolve) => setTimeout(resolve, BETWEEN_SCREENS_MS));

/**
 * Once the start is over, loads the code of `screens` and what is needed offline. Then it counts up to
 * `tabCount`, so that tabs are drawn ahead of their first tap, one at a time and with room for a tap between.
 */
export function useWarmUp(screens, tabCount) {
  const account = useAccount();
  const [readyTabs, setReadyTabs] = useState(0);
  const hasStarted = useFeedSettled(useFamily().baby?.id) || readyTabs > 0;

  useEffect(() => {
    if (!hasStarted) return undefined;
    const timer = setTimeout(async () => {
      for (const screen of screens) await screen.preload?.().then(letTapsThrough);
      setReadyTabs(1);
      keepStorage();
      await prefetchReference(account);
    }, SETTLED_MS);
    return () => clearTimeout(timer);
  }, [account, screens, hasStarted]);

  useEffect(() => {
    if (readyTabs === 0 || readyTabs === tabCount) return undefined;
    const timer = setTimeout(() => startTransition(() => setReadyTabs(readyTabs + 1)), BETWEEN_TABS_MS);
    return () => clearTimeout(timer);
  }, [readyTabs, tabCount]);

  return readyTabs;
}
