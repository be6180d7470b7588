import {
  Children,
  Fragment,
  isValidElement,
  type ReactElement,
  type ReactNode,
} from 'react';
import { View } from 'react-native';
import Separator from './Separator';

interface DividedListProps {
  children: ReactNode;
  className?: string;
}

/** Renders a separator between its direct children. */
export default function DividedList({
  children,
  className,
}: DividedListProps): ReactElement {
  const rows = Children.toArray(children).filter(isValidElement);
  return (
    <View className={className}>
      {rows.map((row, rowIndex) => (
        <Fragment key={row.key}>
          {rowIndex > 0 && <Separator />}
          {row}
        </Fragment>
      ))}
    </View>
  );
}
