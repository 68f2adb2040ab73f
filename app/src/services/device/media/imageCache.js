import { Image } from 'expo-image';
import { Platform } from 'react-native';

// Android's cache stops at about this size by itself. On iOS it has no limit.
if (Platform.OS === 'ios') Image.configureCache({ maxDiskSize: 250e6 });

export const clearImageCache = () => Promise.all([Image.clearMemoryCache(), Image.clearDiskCache()]);
