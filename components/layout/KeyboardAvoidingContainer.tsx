import {
  useState,
  useSyncExternalStore,
  type ReactElement,
  type ReactNode,
} from 'react';
import {
  Keyboard,
  KeyboardAvoidingView,
  Platform,
  View,
  type KeyboardMetrics,
} from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { MIN_BOTTOM_INSET } from '../../theme/layout';

interface KeyboardAvoidingContainerProps {
  /** The distance from the top of the window to the parent view, in which KeyboardAvoidingView measures its frame. */
  parentTopOffset?: number;
  /** The empty space at the bottom of `children`. The keyboard covers all of it but `MIN_BOTTOM_INSET`. */
  bottomInset: number;
  children: ReactNode;
}

function subscribeToKeyboard(listener: () => void): () => void {
  const subscriptions = [
    Keyboard.addListener('keyboardDidShow', listener),
    Keyboard.addListener('keyboardDidHide', listener),
  ];
  return () => subscriptions.forEach(subscription => subscription.remove());
}

function getAndroidKeyboardMetrics(): KeyboardMetrics | undefined {
  return Platform.OS === 'android' ? Keyboard.metrics() : undefined;
}

/**
 * Returns the height of a keyboard that was open at mount, and 0 after the next keyboard event.
 * KeyboardAvoidingView reacts only to events, and Android emits none when the focus moves between inputs.
 */
function useInitialKeyboardHeight(): number {
  const metrics = useSyncExternalStore(
    subscribeToKeyboard,
    getAndroidKeyboardMetrics,
  );
  const [initialMetrics] = useState(metrics);
  // metrics.height excludes the system navigation bar.
  const navigationBarHeight = useSafeAreaInsets().bottom;
  return metrics && metrics === initialMetrics
    ? metrics.height + navigationBarHeight
    : 0;
}

/** Fills a parent that extends to the bottom of the window, and keeps `children` above the keyboard. */
export default function KeyboardAvoidingContainer({
  parentTopOffset = 0,
  bottomInset,
  children,
}: KeyboardAvoidingContainerProps): ReactElement {
  const coveredHeight = bottomInset - MIN_BOTTOM_INSET;
  const spacerHeight = useInitialKeyboardHeight() - coveredHeight;
  return (
    <KeyboardAvoidingView
      behavior="padding"
      keyboardVerticalOffset={parentTopOffset - coveredHeight}
      className="flex-1"
    >
      {children}
      {spacerHeight > 0 && (
        <View testID="keyboard-spacer" style={{ height: spacerHeight }} />
      )}
    </KeyboardAvoidingView>
  );
}
