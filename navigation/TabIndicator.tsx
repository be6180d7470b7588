import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, {
  useAnimatedStyle,
  useDerivedValue,
  withSpring,
} from 'react-native-reanimated';

interface TabIndicatorProps {
  selectedIndex: number;
  tabCount: number;
}

// Without clamping, the indicator overshoots the end of the tab bar.
const INDICATOR_ANIMATION = {
  damping: 18,
  stiffness: 200,
  mass: 0.8,
  overshootClamping: true,
};

export default function TabIndicator({
  selectedIndex,
  tabCount,
}: TabIndicatorProps): ReactElement {
  const widthPercent = 100 / tabCount;
  const animatedIndex = useDerivedValue(() =>
    withSpring(selectedIndex, INDICATOR_ANIMATION),
  );
  const positionStyle = useAnimatedStyle(() => ({
    left: `${animatedIndex.get() * widthPercent}%`,
    width: `${widthPercent}%`,
  }));

  return (
    <Animated.View aria-hidden style={[styles.indicator, positionStyle]}>
      <View className="flex-1 rounded-full bg-primary" />
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  indicator: { position: 'absolute', top: 0, bottom: 0 },
});
