import { useWindowDimensions } from 'react-native';

/** How much larger than normal the user wants text. */
export function useFontScale(): number {
  return useWindowDimensions().fontScale;
}
