import type { ReactElement, ReactNode } from 'react';
import { ScrollView } from 'react-native';

interface ChipScrollViewProps {
  children: ReactNode;
}

/** One line of chips, which take taps while the keyboard is open. */
export default function ChipScrollView({
  children,
}: ChipScrollViewProps): ReactElement {
  return (
    <ScrollView
      horizontal
      keyboardShouldPersistTaps="always"
      showsHorizontalScrollIndicator={false}
      contentContainerClassName="gap-1.5"
    >
      {children}
    </ScrollView>
  );
}
