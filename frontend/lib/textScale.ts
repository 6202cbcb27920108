import { useWindowDimensions } from 'react-native';

/** How much the reader has enlarged text, for layouts that must know a line's height. */
export const useTextScale = () => useWindowDimensions().fontScale;
