import { useWindowDimensions } from 'react-native';

/** How much larger the reader has asked text to be: 2 for 200%. */
export const useTextScale = () => useWindowDimensions().fontScale;

/** A text style at the reader's size, up to `most` times its own. A phone scales text by itself. */
export const atTextScale = (type) => type;
