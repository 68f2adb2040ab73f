import { StatusBar } from 'expo-status-bar';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { CrashBoundary } from './src/components/CrashBoundary';
import { ThemeProvider } from './src/components/ThemeProvider';
import { UpdateOffer } from './src/components/UpdateOffer';
import { AccountProvider } from './src/context/AccountContext';
import { RootNavigator } from './src/navigation/RootNavigator';
import { startCrashReports } from './src/services/crashReports';
import { KeyboardRoot } from './src/services/device/input/keyboard';
import { startAccount } from './src/services/start';

startCrashReports();
startAccount();

export default function App() {
  return (
    <SafeAreaProvider>
      <KeyboardRoot>
        <ThemeProvider>
          <StatusBar style="auto" />
          <UpdateOffer />
          <CrashBoundary>
            <AccountProvider>
              <RootNavigator />
            </AccountProvider>
          </CrashBoundary>
        </ThemeProvider>
      </KeyboardRoot>
    </SafeAreaProvider>
  );
}
