import { Children, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';
import { useHasLargeText } from '../../hooks/useHasLargeText';

interface FieldRowProps {
  children: ReactNode;
}

/** Places fields in equal columns, or stacks them at a large font scale. */
export default function FieldRow({ children }: FieldRowProps): ReactElement {
  const isStacked = useHasLargeText();
  return (
    <View className={isStacked ? 'gap-5' : 'flex-row gap-3'}>
      {Children.map(children, field => (
        <View className={isStacked ? 'w-full' : 'flex-1'}>{field}</View>
      ))}
    </View>
  );
}
