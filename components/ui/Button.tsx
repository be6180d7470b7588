import clsx from 'clsx';
import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement, ReactNode } from 'react';
import { ActivityIndicator } from 'react-native';
import { usePalette } from '../../hooks/useTheme';
import type { ColorToken } from '../../theme/palette';
import Icon from './Icon';
import Pressable from './Pressable';
import Typography from './Typography';

const VARIANTS = {
  primary: { className: 'rounded-full bg-primary', color: 'onPrimary' },
  danger: { className: 'rounded-full bg-danger', color: 'onDanger' },
  tonal: { className: 'rounded-full bg-primaryMuted', color: 'primary' },
  inverse: { className: 'rounded-full bg-onInverse', color: 'surfaceInverse' },
  outline: {
    className: 'rounded-full border border-borderStrong',
    color: 'text',
  },
  dangerOutline: {
    className: 'rounded-full border border-border',
    color: 'danger',
  },
  dashed: {
    className: 'rounded-field border border-dashed border-borderStrong',
    color: 'primary',
  },
} satisfies Record<string, { className: string; color: ColorToken }>;

export interface ButtonProps {
  label: string;
  onPress: () => void;
  variant?: keyof typeof VARIANTS;
  size?: 'regular' | 'compact';
  icon?: LucideIcon;
  trailing?: ReactNode;
  isDisabled?: boolean;
  isLoading?: boolean;
  /** Defaults to `label`. */
  accessibilityLabel?: string;
  className?: string;
}

export default function Button({
  label,
  onPress,
  variant = 'primary',
  size = 'regular',
  icon,
  trailing,
  isDisabled = false,
  isLoading = false,
  accessibilityLabel = label,
  className,
}: ButtonProps): ReactElement {
  const palette = usePalette();
  const { color } = VARIANTS[variant];
  return (
    <Pressable
      role="button"
      aria-label={accessibilityLabel}
      aria-busy={isLoading}
      disabled={isDisabled || isLoading}
      onPress={() => onPress()}
      className={clsx(
        'flex-row items-center justify-center gap-2 px-4 py-2 active:opacity-70',
        size === 'regular' ? 'min-h-[52px]' : 'min-h-11',
        VARIANTS[variant].className,
        isDisabled && 'opacity-50',
        className,
      )}
    >
      {isLoading && <ActivityIndicator aria-hidden color={palette[color]} />}
      {!isLoading && icon && <Icon icon={icon} color={color} />}
      <Typography
        variant={size === 'regular' ? 'button' : 'bodyStrong'}
        color={color}
        className="shrink text-center"
      >
        {label}
      </Typography>
      {trailing}
    </Pressable>
  );
}
