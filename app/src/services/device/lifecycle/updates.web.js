import { useEffect, useState } from 'react';
import { onWake } from './wake';

const SETTLED_MS = 2000;

/** Also installs the service worker, which keeps the app's files for opening offline. */
export function useReadyUpdate() {
  const [isReady, setReady] = useState(false);
  useEffect(() => {
    // A plain http:// page has none, and gets the newest version at each reload.
    const { serviceWorker } = navigator;
    if (__DEV__ || !serviceWorker) return undefined;

    let hadWorker = Boolean(serviceWorker.controller);
    serviceWorker.oncontrollerchange = () => {
      setReady(hadWorker);
      hadWorker = true;
    };
    const fetchNewest = () =>
      serviceWorker
        .register('/service-worker.js')
        .then((registration) => registration.update())
        .catch(() => {});
    const timer = setTimeout(fetchNewest, SETTLED_MS);
    const stopListening = onWake(fetchNewest);
    return () => {
      clearTimeout(timer);
      stopListening();
    };
  }, []);
  return isReady ? () => location.reload() : null;
}
