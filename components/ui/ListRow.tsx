import clsx from 'clsx';
import type { LucideIcon } from 'lucide-react-native';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import Icon from './Icon';
import Pressable from './Pressable';
import Typography from './Typography';

interface ListRowProps {
  title: string;
  subtitle?: string;
  value?: string;
  icon?: LucideIcon;
  leading?: ReactNode;
  /** Defaults to a chevron when `onPress` is set; null removes it. */
  trailing?: ReactNode;
  isDestructive?: boolean;
  /** Highlights a pressable row. */
  isSelected?: boolean;
  onPress?: () => void;
}

const ROW_CLASS_NAME = 'min-h-[50px] flex-row items-center gap-3';

export default function ListRow({
  title,
  subtitle,
  value,
  icon,
  leading,
  isDestructive = false,
  isSelected = false,
  onPress,
  trailing = onPress && (
    <Icon icon={ChevronRight} size={18} color="textMuted" />
  ),
}: ListRowProps): ReactElement {
  const content = (
    <>
      {icon && (
        <Icon icon={icon} color={isDestructive ? 'danger' : 'primary'} />
      )}
      {leading && <View className="py-3">{leading}</View>}
      <View className="flex-1 gap-0.5 py-2.5">
        <Typography
          variant="rowTitle"
          color={isDestructive ? 'danger' : 'text'}
        >
          {title}
        </Typography>
        {subtitle !== undefined && (
          <Typography variant="caption" color="textMuted">
            {subtitle}
          </Typography>
        )}
      </View>
      {value !== undefined && (
        <Typography
          color="textMuted"
          numberOfLines={2}
          className="max-w-[45%] text-right"
        >
          {value}
        </Typography>
      )}
      {trailing}
    </>
  );

  if (!onPress) {
    return <View className={ROW_CLASS_NAME}>{content}</View>;
  }
  return (
    <Pressable
      role="button"
      aria-label={[title, subtitle, value].filter(Boolean).join(', ')}
      accessibilityState={{ selected: isSelected }}
      onPress={() => onPress()}
      className={clsx(
        ROW_CLASS_NAME,
        'active:opacity-60',
        isSelected && '-mx-3.5 bg-primaryMuted px-3.5',
      )}
    >
      {content}
    </Pressable>
  );
}
