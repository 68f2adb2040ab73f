import { Image } from 'expo-image';
import { StyleSheet } from 'react-native';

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
