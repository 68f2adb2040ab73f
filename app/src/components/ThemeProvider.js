import { useColorScheme } from 'react-native';
import { PaperProvider } from 'react-native-paper';
import { palettes } from '../constants/theme';
import { useFontsReady } from '../services/device/display/fonts';
import { Palette } from '../utils/themed';
import { MessageHost } from './MessageHost';

/** Fonts, Paper's theme, and the place where dialogs and toasts appear. */
export function ThemeProvider({ children }) {
  const dark = useColorScheme() === 'dark';
  const colors = dark ? palettes.dark : palettes.light;
  if (!useFontsReady()) return null;
  return (
    <Palette value={colors}>
      <PaperProvider
        theme={{
          dark,
          // These replace all of Paper's colours, and its Dialog reads `elevation`.
          colors: {
            primary: colors.blue,
            onSurface: colors.ink,
            backdrop: colors.scrim,
            elevation: { level3: colors.card },
          },
        }}
      >
        {children}
        <MessageHost />
      </PaperProvider>
    </Palette>
  );
}
