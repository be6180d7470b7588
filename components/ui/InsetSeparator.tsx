import type { ReactElement } from 'react';
import { View } from 'react-native';
import Separator from './Separator';

/** A separator between the full-width rows of a tab's list. */
export default function InsetSeparator(): ReactElement {
  return (
    <View className="px-6">
      <Separator />
    </View>
  );
}
