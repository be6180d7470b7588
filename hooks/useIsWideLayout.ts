import { useWindowDimensions } from 'react-native';

const MIN_WIDE_WIDTH = 900;

/** Returns true when the window has room for a list beside its detail. */
export function useIsWideLayout(): boolean {
  return useWindowDimensions().width >= MIN_WIDE_WIDTH;
}
