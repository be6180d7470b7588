import clsx from 'clsx';
import type { LucideIcon } from 'lucide-react-native';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactElement, ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';
import Icon from './Icon';
import Pressable from './Pressable';
import Typography from './Typography';

interface ListRowProps {
  title: string;
  subtitle?: string;
  /** Set 1 for text that has no spaces to wrap at, such as an email address. */
  maxSubtitleLineCount?: number;
  /** Moves below the title when it does not fit beside it. */
  value?: string;
  /** A labelled button, which moves as `value` does. */
  action?: ReactNode;
  icon?: LucideIcon;
  leading?: ReactNode;
  /** Defaults to a chevron when `onPress` is set; null removes it. */
  trailing?: ReactNode;
  isDestructive?: boolean;
  /** Highlights a pressable row. */
  isSelected?: boolean;
  onPress?: () => void;
}

const MIN_TEXT_WIDTH = 100;
const ROW_CLASS_NAME = 'min-h-[50px] flex-row items-center gap-3';

export default function ListRow({
  title,
  subtitle,
  maxSubtitleLineCount,
  value,
  action,
  icon,
  leading,
  isDestructive = false,
  isSelected = false,
  onPress,
  trailing = onPress && (
    <Icon icon={ChevronRight} size={18} color="textMuted" />
  ),
}: ListRowProps): ReactElement {
  const { fontScale } = useWindowDimensions();
  // A title alone keeps its whole width. A subtitle wraps instead, down to the minimum.
  const flexBasis =
    subtitle === undefined ? 'auto' : MIN_TEXT_WIDTH * fontScale;
  const content = (
    <>
      {icon && (
        <Icon icon={icon} color={isDestructive ? 'danger' : 'primary'} />
      )}
      {leading && <View className="py-3">{leading}</View>}
      <View className="flex-1 flex-row flex-wrap items-center gap-x-3 gap-y-0.5 py-2.5">
        <View className="max-w-full grow gap-0.5" style={{ flexBasis }}>
          <Typography
            variant="rowTitle"
            color={isDestructive ? 'danger' : 'text'}
          >
            {title}
          </Typography>
          {subtitle !== undefined && (
            <Typography
              variant="caption"
              color="textMuted"
              numberOfLines={maxSubtitleLineCount}
            >
              {subtitle}
            </Typography>
          )}
        </View>
        {value !== undefined && (
          <Typography color="textMuted" numberOfLines={2}>
            {value}
          </Typography>
        )}
        {action}
      </View>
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
