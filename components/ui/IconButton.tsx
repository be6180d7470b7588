import clsx from 'clsx';
import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import type { ColorToken } from '../../theme/palette';
import { SHADOWS } from '../../theme/shadows';
import type { Tone } from '../../theme/tones';
import Icon from './Icon';
import IconCircle from './IconCircle';
import Pressable from './Pressable';

interface IconButtonProps {
  icon: LucideIcon;
  /** The accessibility label. */
  label: string;
  onPress: () => void;
  /** Draws the icon in a circle of this tone. */
  tone?: Tone;
  /** The icon color when `tone` is absent. */
  color?: ColorToken;
  /** The size of the circle, or of the icon when `tone` is absent. The touch target is always 44 pt. */
  size?: number;
  isDisabled?: boolean;
}

export default function IconButton({
  icon,
  label,
  onPress,
  tone,
  color,
  size,
  isDisabled = false,
}: IconButtonProps): ReactElement {
  return (
    <Pressable
      role="button"
      aria-label={label}
      disabled={isDisabled}
      onPress={() => onPress()}
      className={clsx(
        'h-11 w-11 items-center justify-center rounded-full active:opacity-60',
        isDisabled && 'opacity-40',
      )}
      style={tone === 'primarySolid' ? SHADOWS.accent : undefined}
    >
      {tone ? (
        <IconCircle icon={icon} tone={tone} size={size} />
      ) : (
        <Icon icon={icon} color={color} size={size ?? 24} />
      )}
    </Pressable>
  );
}
