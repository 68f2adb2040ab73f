import { getPendingResultAsync } from 'expo-image-picker';
import { readChoice } from './picker';

/** What was picked while Android had ended the app behind the camera or the library. It is given only once. */
export async function interruptedPicks() {
  const picks = [];
  for (const choice of (await getPendingResultAsync())?.assets ?? []) picks.push(await readChoice(choice));
  return picks;
}
