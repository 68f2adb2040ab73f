import { useFonts } from 'expo-font';
import { FONT_FILES } from '../../../constants/fonts';

/** Whether text can be drawn. A phone needs its fonts first. */
export function useFontsReady() {
  const [areLoaded, error] = useFonts(FONT_FILES);
  return areLoaded || Boolean(error);
}
