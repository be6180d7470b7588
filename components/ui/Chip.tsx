import clsx from 'clsx';
import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Icon from './Icon';
import Pressable from './Pressable';
import Typography from './Typography';

interface ChipProps {
  label: string;
  isSelected?: boolean;
  onPress: () => void;
  icon?: LucideIcon;
  role?: 'radio' | 'checkbox' | 'button';
  /** Defaults to `label`. */
  accessibilityLabel?: string;
  /** Grows to share the width of its row. */
  isStretched?: boolean;
}

export default function Chip({
  label,
  isSelected = false,
  onPress,
  icon,
  role = 'radio',
  accessibilityLabel = label,
  isStretched = false,
}: ChipProps): ReactElement {
  const color = isSelected ? 'background' : 'text';
  return (
    <Pressable
      role={role}
      aria-label={accessibilityLabel}
      aria-checked={role === 'button' ? undefined : isSelected}
      onPress={onPress}
      className={clsx('min-w-11 py-1 active:opacity-70', isStretched && 'grow')}
    >
      <View
        className={clsx(
          'min-h-9 flex-row items-center justify-center gap-1 rounded-full border py-1',
          isStretched ? 'px-1.5' : 'px-3',
          isSelected ? 'border-text bg-text' : 'border-border bg-surface',
        )}
      >
        {icon && <Icon icon={icon} size={14} color={color} />}
        <Typography variant="chip" color={color}>
          {label}
        </Typography>
      </View>
    </Pressable>
  );
}
