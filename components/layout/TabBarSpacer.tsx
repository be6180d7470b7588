import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useTabBarInset } from '../../hooks/useBottomInset';

/** Ends scrolling content, so that its last row can scroll clear of the floating tab bar. */
export default function TabBarSpacer(): ReactElement {
  const tabBarInset = useTabBarInset();
  return <View className="mt-5" style={{ height: tabBarInset }} />;
}
