import clsx from 'clsx';
import type { ReactElement, ReactNode, Ref } from 'react';
import { ScrollView, View, type ScrollViewProps } from 'react-native';
import { useBottomInset } from '../../hooks/useBottomInset';
import NavigationBar, { type NavigationBarProps } from './NavigationBar';
import ScreenBody from './ScreenBody';
import ScreenContainer from './ScreenContainer';
import SnackbarHost from './SnackbarHost';

interface StackScreenLayoutProps extends NavigationBarProps {
  children: ReactNode;
  /** Pinned below the content and above the keyboard. */
  footer?: ReactNode;
  hasFooterDivider?: boolean;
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
  hasFooterDivider = true,
  isScrollable = true,
  contentClassName,
  refreshControl,
  scrollViewRef,
  ...navigationBarProps
}: StackScreenLayoutProps): ReactElement {
  const bottomInset = useBottomInset();

  return (
    <ScreenContainer>
      <NavigationBar {...navigationBarProps} />
      <ScreenBody bottomInset={bottomInset}>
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
        </View>
        <SnackbarHost />
        {footer && (
          <View
            className={clsx(
              'gap-2 border-border px-5 pt-3',
              hasFooterDivider && 'border-t',
            )}
          >
            {footer}
          </View>
        )}
      </ScreenBody>
    </ScreenContainer>
  );
}
