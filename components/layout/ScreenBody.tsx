import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import KeyboardAvoidingContainer from './KeyboardAvoidingContainer';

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
  const { top: topInset } = useSafeAreaInsets();
  return (
    <KeyboardAvoidingContainer
      parentTopOffset={topInset}
      bottomInset={bottomInset}
    >
      {children}
      <View style={{ height: bottomInset }} />
    </KeyboardAvoidingContainer>
  );
}
