import { Image } from 'expo-image';
import { Platform, StyleSheet } from 'react-native';

// Android's cache stops at about this size by itself. On iOS it has no limit. A module runs only once it is used, so
// this belongs with the code that fills the cache.
if (Platform.OS === 'ios') Image.configureCache({ maxDiskSize: 250e6 });

/** A picture from the server, kept in the phone's image cache. It fills its parent. */
export function StoredImage({ account, mediaKey, fit, onSize, onError }) {
  const source = {
    uri: account.http.getUri({ url: `/media/${mediaKey}` }),
    headers: { Authorization: `Bearer ${account.token}` },
    cacheKey: `${account.userId}:${mediaKey}`,
  };
  return (
    <Image
      source={source}
      recyclingKey={mediaKey}
      contentFit={fit}
      // A picture that is shown whole can be zoomed into.
      allowDownscaling={fit !== 'contain'}
      style={StyleSheet.absoluteFill}
      onLoad={({ source: { width, height } }) => onSize?.({ width, height })}
      onError={onError}
    />
  );
}
