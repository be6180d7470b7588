import clsx from 'clsx';
import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { ColorToken } from '../../theme/palette';
import Button, { type ButtonProps } from './Button';
import Card from './Card';
import Icon from './Icon';
import Typography from './Typography';

interface SummaryCardProps {
  icon: LucideIcon;
  iconColor?: ColorToken;
  title: string;
  subtitle: string;
  /** The props of the button, which is tonal and compact by default. */
  action: Omit<ButtonProps, 'className'>;
  className?: string;
}

/** A summary with one button. The button takes its own line when it does not fit beside the text. */
export default function SummaryCard({
  icon,
  iconColor = 'primary',
  title,
  subtitle,
  action,
  className,
}: SummaryCardProps): ReactElement {
  return (
    <Card
      className={clsx('flex-row flex-wrap items-center gap-2 p-2', className)}
    >
      {/* The larger grow factor gives the text all spare width on a shared line. */}
      <View className="grow-[999] basis-[150px] flex-row items-center gap-3 pl-2">
        <Icon icon={icon} size={22} color={iconColor} />
        <View className="flex-1">
          <Typography variant="subheading">{title}</Typography>
          <Typography variant="caption" color="textMuted" numberOfLines={2}>
            {subtitle}
          </Typography>
        </View>
      </View>
      <Button
        variant="tonal"
        size="compact"
        {...action}
        className="max-w-full grow"
      />
    </Card>
  );
}
