import { createContext } from 'react';
import type { AccessibilityProps } from 'react-native';

export interface SwipeContextValue extends Pick<
  AccessibilityProps,
  'accessibilityActions' | 'onAccessibilityAction'
> {
  isSwiping: boolean;
}

/** What a `SwipeableRow` passes to each `Pressable` inside it. */
export const SwipeContext = createContext<SwipeContextValue>({
  isSwiping: false,
});
