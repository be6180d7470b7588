import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Pressable from '../components/ui/Pressable';
import Typography from '../components/ui/Typography';
import { useBottomInset } from '../hooks/useBottomInset';
import { useIsWideLayout } from '../hooks/useIsWideLayout';
import { usePalette } from '../hooks/useTheme';
import { LIST_COLUMN_WIDTH, TAB_BAR_HEIGHT } from '../theme/layout';
import { SHADOWS } from '../theme/shadows';
import { MAX_COMPACT_FONT_SCALE } from '../theme/typography';
import TabIndicator from './TabIndicator';

const ICON_SIZE = 20;

export default function TabBar({
  state,
  descriptors,
  navigation,
}: BottomTabBarProps): ReactElement | null {
  const palette = usePalette();
  const bottomInset = useBottomInset();
  const { left: leftInset } = useSafeAreaInsets();
  const isWideLayout = useIsWideLayout();
  const stackIndex = state.routes[state.index].state?.index ?? 0;

  function openTab(tabIndex: number): void {
    const { key, name } = state.routes[tabIndex];
    // useScrollToTop listens for this event.
    navigation.emit({ type: 'tabPress', target: key, canPreventDefault: true });
    navigation.navigate(name);
  }

  if (stackIndex > 0) {
    return null;
  }
  return (
    <View
      className="absolute w-full max-w-[480px] self-center px-5"
      style={[
        { bottom: bottomInset },
        isWideLayout && { left: leftInset, width: LIST_COLUMN_WIDTH },
      ]}
    >
      <View
        className="rounded-full border border-border bg-surface p-1"
        style={[SHADOWS.floating, { height: TAB_BAR_HEIGHT }]}
      >
        <View role="tablist" className="flex-1 flex-row">
          <TabIndicator
            selectedIndex={state.index}
            tabCount={state.routes.length}
          />
          {state.routes.map((route, tabIndex) => {
            const { title, tabBarIcon } = descriptors[route.key].options;
            const isSelected = tabIndex === state.index;
            const color = isSelected ? 'onPrimary' : 'textMuted';
            return (
              <Pressable
                key={route.key}
                role="tab"
                aria-label={title}
                aria-selected={isSelected}
                onPress={() => openTab(tabIndex)}
                className="flex-1 items-center justify-center gap-px rounded-full active:opacity-70"
              >
                {tabBarIcon?.({
                  focused: isSelected,
                  color: palette[color],
                  size: ICON_SIZE,
                })}
                <Typography
                  variant="tab"
                  color={color}
                  numberOfLines={1}
                  maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
                >
                  {title}
                </Typography>
              </Pressable>
            );
          })}
        </View>
      </View>
    </View>
  );
}
