import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

interface ScreenContainerProps {
  children: ReactNode;
}

/** The screen background and a centered column inside the top and side safe-area insets. */
export default function ScreenContainer({
  children,
}: ScreenContainerProps): ReactElement {
  const { top, left, right } = useSafeAreaInsets();
  return (
    <View
      testID="screen-container"
      className="flex-1 bg-background"
      style={{ paddingTop: top, paddingLeft: left, paddingRight: right }}
    >
      <View className="w-full max-w-content flex-1 self-center">
        {children}
      </View>
    </View>
  );
}
