import clsx from 'clsx';
import X from 'lucide-react-native/icons/x';
import type { ReactElement, ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import Animated from 'react-native-reanimated';
import { useBottomInset } from '../../hooks/useBottomInset';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import { useSlideInStyle } from '../../hooks/useSlideInStyle';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import IconButton from '../ui/IconButton';
import Typography from '../ui/Typography';

export interface SheetPanelProps {
  title: string;
  /** A paragraph above `children`. */
  message?: string;
  /** Pinned below the title. The sheet then takes its full height, so that filtering does not move the field. */
  searchField?: ReactNode;
  /** Pinned below `children` and above the keyboard. */
  footer?: ReactNode;
  /** Set false during an action that cannot be cancelled. */
  isDismissible?: boolean;
  onClose: () => void;
  children?: ReactNode;
}

const SLIDE_DISTANCE = 240;

/** While `isHidden`, the panel stays mounted, so that `children` keep their state. */
export default function SheetPanel({
  title,
  message,
  searchField,
  footer,
  isDismissible = true,
  isHidden = false,
  onClose,
  children,
}: SheetPanelProps & { isHidden?: boolean }): ReactElement {
  const bottomInset = useBottomInset();
  const isCompactLayout = useIsCompactLayout();
  const slideInStyle = useSlideInStyle(SLIDE_DISTANCE);
  const isFullHeight = Boolean(searchField);
  return (
    <Animated.View
      style={[
        styles.container,
        isFullHeight && styles.fullHeight,
        isHidden && styles.hidden,
        slideInStyle,
      ]}
    >
      <View
        className={clsx(
          'w-full max-w-content shrink self-center rounded-t-card border border-b-0 border-border bg-background',
          isFullHeight && 'grow',
        )}
        style={{ paddingBottom: bottomInset }}
      >
        <View className="mt-2 h-1 w-10 self-center rounded-full bg-border" />
        <View className="flex-row items-center gap-2 py-1 pl-5 pr-3.5">
          <Typography
            role="heading"
            variant={isCompactLayout ? 'heading' : 'titleSmall'}
            // The title is pinned, so a larger one would leave no room for a field above the keyboard.
            maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
            className="flex-1"
          >
            {title}
          </Typography>
          <IconButton
            icon={X}
            label="Dismiss"
            tone="neutral"
            size={32}
            isDisabled={!isDismissible}
            onPress={onClose}
          />
        </View>
        {searchField && <View className="px-5 pb-1">{searchField}</View>}
        <ScrollView
          keyboardShouldPersistTaps="handled"
          alwaysBounceVertical={false}
          contentContainerClassName="gap-4 px-5 pb-2 pt-1"
        >
          {message !== undefined && (
            <Typography variant="bodyLarge" color="textMuted">
              {message}
            </Typography>
          )}
          {children}
        </ScrollView>
        {footer && <View className="gap-2.5 px-5 pt-2">{footer}</View>}
      </View>
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  container: { flexShrink: 1 },
  fullHeight: { height: '100%' },
  hidden: { display: 'none' },
});
