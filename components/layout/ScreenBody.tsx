import type { ReactElement, ReactNode } from 'react';
import { KeyboardAvoidingView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { MIN_BOTTOM_INSET } from '../../theme/layout';

interface ScreenBodyProps {
  /** The space below `children` while the keyboard is closed. */
  bottomInset: number;
  children: ReactNode;
}

/** Fills a `ScreenContainer` below its header, and ends above the keyboard. */
export default function ScreenBody({
  bottomInset,
  children,
}: ScreenBodyProps): ReactElement {
  // KeyboardAvoidingView measures its frame relative to its parent, which starts at the top inset.
  const keyboardOffset =
    useSafeAreaInsets().top - bottomInset + MIN_BOTTOM_INSET;
  return (
    <KeyboardAvoidingView
      behavior="padding"
      keyboardVerticalOffset={keyboardOffset}
      className="flex-1"
    >
      {children}
      <View style={{ height: bottomInset }} />
    </KeyboardAvoidingView>
  );
}
