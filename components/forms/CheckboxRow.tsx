import type { ReactElement } from 'react';
import ListRow from '../ui/ListRow';
import Pressable from '../ui/Pressable';
import SelectionMark from '../ui/SelectionMark';

interface CheckboxRowProps {
  title: string;
  subtitle: string;
  isChecked: boolean;
  onPress: () => void;
}

export default function CheckboxRow({
  title,
  subtitle,
  isChecked,
  onPress,
}: CheckboxRowProps): ReactElement {
  return (
    <Pressable
      role="checkbox"
      aria-label={`${title}, ${subtitle}`}
      aria-checked={isChecked}
      onPress={() => onPress()}
      className="active:opacity-60"
    >
      <ListRow
        title={title}
        subtitle={subtitle}
        leading={<SelectionMark variant="checkbox" isChecked={isChecked} />}
      />
    </Pressable>
  );
}
