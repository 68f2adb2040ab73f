import { StatusBar } from 'expo-status-bar';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { CrashBoundary } from './src/components/CrashBoundary';
import { Look } from './src/components/Look';
import { AccountProvider } from './src/context/AccountContext';
import { RootNavigator } from './src/navigation/RootNavigator';
import { startCrashReports } from './src/services/crashReports';
import { KeyboardRoot } from './src/services/device/keyboard';
import { startAccount } from './src/services/start';

startCrashReports();
startAccount();

export default function App() {
  return (
    <SafeAreaProvider>
      <KeyboardRoot>
        <Look>
          <StatusBar style="auto" />
          <CrashBoundary>
            <AccountProvider>
              <RootNavigator />
            </AccountProvider>
          </CrashBoundary>
        </Look>
      </KeyboardRoot>
    </SafeAreaProvider>
  );
}
