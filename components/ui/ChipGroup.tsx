import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import Chip from './Chip';

interface ChipGroupProps<Value> {
  /** The accessibility label of the group. */
  label: string;
  /** Only the selected option shows its icon. */
  options: readonly { value: Value; label: string; icon?: LucideIcon }[];
  value: Value | null;
  onChange: (value: Value) => void;
}

/** A full-width row of mutually exclusive chips. */
export default function ChipGroup<Value>({
  label,
  options,
  value,
  onChange,
}: ChipGroupProps<Value>): ReactElement {
  const isCompactLayout = useIsCompactLayout();
  return (
    <View
      role="radiogroup"
      aria-label={label}
      className="-my-1 flex-row flex-wrap gap-x-2"
    >
      {options.map(option => {
        const isSelected = option.value === value;
        return (
          <Chip
            key={option.label}
            isStretched
            label={option.label}
            icon={isSelected && !isCompactLayout ? option.icon : undefined}
            isSelected={isSelected}
            onPress={() => onChange(option.value)}
          />
        );
      })}
    </View>
  );
}
