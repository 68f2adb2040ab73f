import { maybeCompleteAuthSession } from 'expo-web-browser';
// The browser's offer to install comes once, early.
import './homeScreen';

export function startPlatform(showApp) {
  // The sign-in popup only hands its code back, and is then closed.
  if (maybeCompleteAuthSession().type === 'success') return;
  showApp();
}
