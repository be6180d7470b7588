import clsx from 'clsx';
import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import type { Tone } from '../../theme/tones';
import IconCircle from './IconCircle';
import Typography from './Typography';

interface StatusMessageProps {
  title: string;
  message: string;
  icon?: LucideIcon;
  tone?: Tone;
  illustration?: ReactNode;
  /** The action buttons. */
  children?: ReactNode;
  className?: string;
}

/** The empty, error, offline or permission state of a screen. */
export default function StatusMessage({
  title,
  message,
  icon,
  tone,
  illustration,
  children,
  className,
}: StatusMessageProps): ReactElement {
  return (
    <View
      className={clsx('grow items-center justify-center pb-12 pt-4', className)}
    >
      {illustration}
      {icon && <IconCircle icon={icon} tone={tone} size={96} />}
      <Typography
        role="heading"
        variant="titleSmall"
        className="mt-6 text-center"
      >
        {title}
      </Typography>
      <Typography
        variant="bodyLarge"
        color="textMuted"
        className="mt-2 max-w-[300px] text-center"
      >
        {message}
      </Typography>
      <View className="mt-6 w-full max-w-[300px] gap-2.5">{children}</View>
    </View>
  );
}
