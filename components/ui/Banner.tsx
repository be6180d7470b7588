import clsx from 'clsx';
import type { LucideIcon } from 'lucide-react-native';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import Info from 'lucide-react-native/icons/info';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import X from 'lucide-react-native/icons/x';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { usePalette } from '../../hooks/useTheme';
import { TONES } from '../../theme/tones';
import Icon from './Icon';
import IconButton from './IconButton';
import TextButton from './TextButton';
import Typography from './Typography';

const DEFAULT_ICONS = {
  neutral: Info,
  primary: Info,
  success: CircleCheck,
  warning: TriangleAlert,
  danger: CircleAlert,
};

interface BannerProps {
  message: string;
  title?: string;
  tone?: keyof typeof DEFAULT_ICONS;
  icon?: LucideIcon;
  action?: { label: string; onPress: () => void };
  /** Adds a close button. */
  onDismiss?: () => void;
  className?: string;
}

export default function Banner({
  message,
  title,
  tone = 'primary',
  icon = DEFAULT_ICONS[tone],
  action,
  onDismiss,
  className,
}: BannerProps): ReactElement {
  const palette = usePalette();
  const { background, foreground } = TONES[tone];
  const isError = tone === 'danger';
  useAnnouncement(isError ? message : undefined);

  return (
    <View
      role={isError ? 'alert' : undefined}
      className={clsx('flex-row gap-3 rounded-2xl px-4 py-3.5', className)}
      style={{ backgroundColor: palette[background] }}
    >
      <Icon icon={icon} color={foreground} />
      <View className="flex-1">
        {title !== undefined && (
          <Typography variant="bodyStrong">{title}</Typography>
        )}
        <Typography>{message}</Typography>
        {action && (
          <TextButton
            label={action.label}
            onPress={action.onPress}
            color={foreground}
            className="-mb-3 -mt-1 self-start py-2.5"
          />
        )}
      </View>
      {onDismiss && (
        <View className="-m-3">
          <IconButton
            icon={X}
            label="Dismiss notice"
            color={foreground}
            size={18}
            onPress={onDismiss}
          />
        </View>
      )}
    </View>
  );
}
