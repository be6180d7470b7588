import clsx from 'clsx';
import type { ReactElement, ReactNode } from 'react';
import { ScrollView, View, type ScrollViewProps } from 'react-native';
import { useTabBarInset } from '../../hooks/useBottomInset';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import { TAB_BAR_HEIGHT } from '../../theme/layout';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import Typography from '../ui/Typography';
import ScreenContainer from './ScreenContainer';
import SnackbarHost from './SnackbarHost';
import TabBarSpacer from './TabBarSpacer';

interface TabScreenLayoutProps {
  title: string;
  /** A caption above the title. */
  overline?: string;
  trailing?: ReactNode;
  children: ReactNode;
  /** Set false when `children` scroll themselves; they then get no padding and must end with `TabBarSpacer`. */
  isScrollable?: boolean;
  contentClassName?: string;
  refreshControl?: ScrollViewProps['refreshControl'];
}

/** The layout of a tab's root screen. */
export default function TabScreenLayout({
  title,
  overline,
  trailing,
  children,
  isScrollable = true,
  contentClassName,
  refreshControl,
}: TabScreenLayoutProps): ReactElement {
  const tabBarInset = useTabBarInset();
  const isCompactLayout = useIsCompactLayout();
  return (
    <ScreenContainer>
      <View className="min-h-16 flex-row items-center gap-1 px-6 py-1.5">
        <View className="flex-1">
          {overline !== undefined && (
            <Typography variant="caption" color="textMuted">
              {overline}
            </Typography>
          )}
          <Typography
            role="heading"
            variant={isCompactLayout ? 'titleSmall' : 'display'}
            numberOfLines={1}
            maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
          >
            {title}
          </Typography>
        </View>
        {trailing}
      </View>
      {isScrollable ? (
        <ScrollView
          keyboardShouldPersistTaps="handled"
          refreshControl={refreshControl}
          contentContainerClassName="grow"
        >
          <View className={clsx('grow px-6', contentClassName)}>
            {children}
          </View>
          <TabBarSpacer />
        </ScrollView>
      ) : (
        children
      )}
      {/* Hides content that scrolls between the tab bar and the screen edge. */}
      <View
        className="absolute inset-x-0 bottom-0 bg-background"
        style={{ height: tabBarInset - TAB_BAR_HEIGHT / 2 }}
      />
      <SnackbarHost bottomOffset={tabBarInset} />
    </ScreenContainer>
  );
}
