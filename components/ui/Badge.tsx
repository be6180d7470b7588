import clsx from 'clsx';
import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { usePalette } from '../../hooks/useTheme';
import { TONES, type Tone } from '../../theme/tones';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import Icon from './Icon';
import Typography from './Typography';

interface BadgeProps {
  label: string;
  tone?: Tone;
  icon?: LucideIcon;
  className?: string;
}

export default function Badge({
  label,
  tone = 'neutral',
  icon,
  className,
}: BadgeProps): ReactElement {
  const palette = usePalette();
  const { background, foreground } = TONES[tone];
  return (
    <View
      className={clsx(
        'flex-row items-center justify-center gap-1 rounded-badge px-2 py-[5px]',
        className,
      )}
      style={{ backgroundColor: palette[background] }}
    >
      {icon && <Icon icon={icon} size={13} color={foreground} />}
      <Typography
        variant="badge"
        color={foreground}
        maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
      >
        {label}
      </Typography>
    </View>
  );
}
