import 'react-native-gesture-handler';

export const startPlatform = (showApp) => showApp();
