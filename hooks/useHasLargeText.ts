import { useWindowDimensions } from 'react-native';
import { MAX_COMPACT_FONT_SCALE } from '../theme/typography';

/** Returns true when the font scale leaves no room for two texts on one line. */
export function useHasLargeText(): boolean {
  return useWindowDimensions().fontScale > MAX_COMPACT_FONT_SCALE;
}
