import clsx from 'clsx';
import type { ReactElement, ReactNode } from 'react';
import { ScrollView, View, type ScrollViewProps } from 'react-native';
import { useBottomInset } from '../../hooks/useBottomInset';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import { TAB_BAR_HEIGHT, TAB_BAR_OVERLAP } from '../../theme/layout';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import Typography from '../ui/Typography';
import ListDetailLayout from './ListDetailLayout';
import ScreenBody from './ScreenBody';
import ScreenContainer from './ScreenContainer';
import SnackbarHost from './SnackbarHost';
import TabBarSpacer from './TabBarSpacer';

interface TabScreenLayoutProps {
  title: string;
  trailing?: ReactNode;
  children: ReactNode;
  /** Pinned above the tab bar, or above the keyboard while it is open. */
  footer?: ReactNode;
  /** The screen beside this one in the wide layout. See `ListDetailLayout`. */
  detail?: ReactNode;
  /** Set false when `children` scroll themselves; they then get no padding and must end with `TabBarSpacer`. */
  isScrollable?: boolean;
  contentClassName?: string;
  refreshControl?: ScrollViewProps['refreshControl'];
}

// The number of characters that fit beside three icon buttons on a phone.
const MAX_SHORT_TITLE_LENGTH = 11;

/** A long title, such as the name of a shared household, is smaller and can wrap. */
function ScreenTitle({ title }: { title: string }): ReactElement {
  const isCompactLayout = useIsCompactLayout();
  const isShort = title.length <= MAX_SHORT_TITLE_LENGTH;
  const shortVariant = isCompactLayout ? 'titleSmall' : 'display';
  const longVariant = isCompactLayout ? 'heading' : 'titleSmall';
  return (
    <Typography
      role="heading"
      variant={isShort ? shortVariant : longVariant}
      numberOfLines={isShort ? 1 : 2}
      maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
    >
      {title}
    </Typography>
  );
}

/** The layout of a tab's root screen. */
export default function TabScreenLayout({
  title,
  trailing,
  children,
  footer,
  detail,
  isScrollable = true,
  contentClassName,
  refreshControl,
}: TabScreenLayoutProps): ReactElement {
  const tabBarInset = useBottomInset() + TAB_BAR_HEIGHT;
  const tabBarOverlap = footer ? 0 : TAB_BAR_OVERLAP;
  return (
    <ListDetailLayout detail={detail}>
      <ScreenContainer>
        <View className="min-h-16 flex-row items-center gap-1 px-6 py-1">
          <View className="flex-1">
            <ScreenTitle title={title} />
          </View>
          {trailing}
        </View>
        <ScreenBody bottomInset={tabBarInset - tabBarOverlap}>
          <View className="flex-1">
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
          </View>
          <SnackbarHost bottomOffset={tabBarOverlap} />
          {footer && <View className="gap-2 px-6 pb-3 pt-2">{footer}</View>}
        </ScreenBody>
      </ScreenContainer>
    </ListDetailLayout>
  );
}
