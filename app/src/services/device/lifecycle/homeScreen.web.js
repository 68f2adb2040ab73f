import { create } from 'zustand';

const useInstall = create(() => ({ offer: null, isInstalled: matchMedia('(display-mode: standalone)').matches }));

addEventListener('beforeinstallprompt', (offer) => useInstall.setState({ offer }));
addEventListener('appinstalled', () => useInstall.setState({ isInstalled: true }));

function stepsHere() {
  // Only Apple's browsers have this property.
  if ('standalone' in navigator) {
    return 'Tap the browser’s Share button, then “Add to Home Screen”. Open it from there and sign in once more.';
  }
  return 'Open the browser’s menu, then tap “Add to Home screen” or “Install app”.';
}

export function useHomeScreenOffer() {
  const { offer, isInstalled } = useInstall();
  if (isInstalled) return null;
  if (!offer) return { steps: stepsHere() };
  // A browser's offer can be used once.
  const install = () => offer.prompt().finally(() => useInstall.setState({ offer: null }));
  return { steps: 'It opens like any other app, even with no signal.', install };
}

export const keepStorage = () => void navigator.storage?.persist();
