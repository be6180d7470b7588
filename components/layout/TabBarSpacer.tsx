import type { ReactElement } from 'react';
import { View } from 'react-native';
import { TAB_BAR_OVERLAP } from '../../theme/layout';

/** Ends scrolling content, so that its last row can scroll clear of the floating tab bar. */
export default function TabBarSpacer(): ReactElement {
  return <View className="mt-5" style={{ height: TAB_BAR_OVERLAP }} />;
}
