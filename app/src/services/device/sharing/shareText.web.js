import { setStringAsync } from 'expo-clipboard';

/** Only a secure page has a share sheet, and not in every browser. Elsewhere the text is copied. */
export async function shareText(text) {
  if (!navigator.share) return setStringAsync(text);
  await navigator.share({ text }).catch((error) => error.name === 'AbortError' || Promise.reject(error));
  return false;
}
