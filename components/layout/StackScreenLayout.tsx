import clsx from 'clsx';
import type { ReactElement, ReactNode, Ref } from 'react';
import {
  KeyboardAvoidingView,
  ScrollView,
  View,
  type ScrollViewProps,
} from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useBottomInset } from '../../hooks/useBottomInset';
import { MIN_BOTTOM_INSET } from '../../theme/layout';
import NavigationBar, { type NavigationBarProps } from './NavigationBar';
import ScreenContainer from './ScreenContainer';
import SnackbarHost from './SnackbarHost';

interface StackScreenLayoutProps extends NavigationBarProps {
  children: ReactNode;
  /** Pinned below the content and above the keyboard. */
  footer?: ReactNode;
  /** Set false when `children` scroll themselves; they then get no padding. */
  isScrollable?: boolean;
  contentClassName?: string;
  refreshControl?: ScrollViewProps['refreshControl'];
  scrollViewRef?: Ref<ScrollView>;
}

/** The layout of a pushed screen. */
export default function StackScreenLayout({
  children,
  footer,
  isScrollable = true,
  contentClassName,
  refreshControl,
  scrollViewRef,
  ...navigationBarProps
}: StackScreenLayoutProps): ReactElement {
  const bottomInset = useBottomInset();
  // KeyboardAvoidingView measures its frame relative to its parent, which starts at the top inset.
  const keyboardOffset =
    useSafeAreaInsets().top - bottomInset + MIN_BOTTOM_INSET;

  return (
    <ScreenContainer>
      <NavigationBar {...navigationBarProps} />
      <KeyboardAvoidingView
        behavior="padding"
        keyboardVerticalOffset={keyboardOffset}
        className="flex-1"
      >
        <View className="flex-1">
          {isScrollable ? (
            <ScrollView
              ref={scrollViewRef}
              keyboardShouldPersistTaps="handled"
              refreshControl={refreshControl}
              contentContainerClassName={clsx(
                'grow px-5 pb-4 pt-2',
                contentClassName,
              )}
            >
              {children}
            </ScrollView>
          ) : (
            children
          )}
          <SnackbarHost />
        </View>
        <View
          className={clsx('gap-2 px-5', Boolean(footer) && 'pt-3')}
          style={{ paddingBottom: bottomInset }}
        >
          {footer}
        </View>
      </KeyboardAvoidingView>
    </ScreenContainer>
  );
}
