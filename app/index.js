import { registerRootComponent } from 'expo';
import App from './App';
import { startPlatform } from './src/services/device/lifecycle/startPlatform';

startPlatform(() => registerRootComponent(App));
