import clsx from 'clsx';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import Card from './Card';
import DividedList from './DividedList';
import SectionLabel from './SectionLabel';

interface RowGroupProps {
  title?: string;
  /** The rows, such as `ListRow` and `SwitchRow`. */
  children: ReactNode;
  className?: string;
}

/** A card of divided rows below a section label. */
export default function RowGroup({
  title,
  children,
  className,
}: RowGroupProps): ReactElement {
  return (
    <View className={clsx('gap-1.5', className)}>
      {title !== undefined && <SectionLabel title={title} />}
      <Card className="overflow-hidden px-3.5">
        <DividedList>{children}</DividedList>
      </Card>
    </View>
  );
}
