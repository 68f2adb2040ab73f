import { registerRootComponent } from 'expo';
import './src/services/device/lifecycle/startPlatform';
import App from './App';

registerRootComponent(App);
