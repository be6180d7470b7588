import clsx from 'clsx';
import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import type { ColorToken } from '../../theme/palette';
import Icon from './Icon';
import Pressable from './Pressable';
import Typography from './Typography';

interface TextButtonProps {
  label: string;
  onPress: () => void;
  color?: ColorToken;
  icon?: LucideIcon;
  trailingIcon?: LucideIcon;
  isDisabled?: boolean;
  /** Defaults to `label`. */
  accessibilityLabel?: string;
  className?: string;
}

export default function TextButton({
  label,
  onPress,
  color = 'primary',
  icon,
  trailingIcon,
  isDisabled = false,
  accessibilityLabel = label,
  className,
}: TextButtonProps): ReactElement {
  return (
    <Pressable
      role="button"
      aria-label={accessibilityLabel}
      disabled={isDisabled}
      onPress={() => onPress()}
      className={clsx(
        'min-h-11 min-w-11 flex-row items-center justify-center gap-1.5 active:opacity-60',
        isDisabled && 'opacity-50',
        className,
      )}
    >
      {icon && <Icon icon={icon} color={color} size={18} />}
      <Typography variant="bodyStrong" color={color} className="shrink">
        {label}
      </Typography>
      {trailingIcon && <Icon icon={trailingIcon} color={color} size={16} />}
    </Pressable>
  );
}
