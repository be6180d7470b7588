import type { ReactElement } from 'react';
import { View } from 'react-native';

export default function Separator(): ReactElement {
  return <View className="h-px bg-border" />;
}
