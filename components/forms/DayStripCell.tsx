import clsx from 'clsx';
import clamp from 'lodash/clamp';
import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { useWindowDimensions, View, type PressableProps } from 'react-native';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import Icon from '../ui/Icon';
import Pressable from '../ui/Pressable';
import Typography from '../ui/Typography';

const VARIANTS = {
  plain: {
    className: 'border-solid border-border bg-surface',
    captionColor: 'textMuted',
    color: 'text',
  },
  action: {
    className: 'border-solid border-border bg-surface',
    captionColor: 'textMuted',
    color: 'primary',
  },
  selected: {
    className: 'border-solid border-text bg-text',
    captionColor: 'background',
    color: 'background',
  },
  estimate: {
    className: 'border-dashed border-primary bg-surface',
    captionColor: 'textMuted',
    color: 'text',
  },
  selectedEstimate: {
    className: 'border-dashed border-primary bg-primaryMuted',
    captionColor: 'primary',
    color: 'primary',
  },
} as const;

export type DayStripCellVariant = keyof typeof VARIANTS;

interface DayStripCellProps extends Pick<
  PressableProps,
  'role' | 'aria-label' | 'aria-checked' | 'aria-expanded'
> {
  variant: DayStripCellVariant;
  caption: string;
  /** Shown below `caption`, as is `icon`. */
  text?: string;
  icon?: LucideIcon;
  /** Without it, the cell shares the free width of its row. */
  width?: number;
  onPress: () => void;
}

const BASE_CELL_WIDTH = 46;

export function useDayStripCellWidth(): number {
  const { fontScale } = useWindowDimensions();
  return Math.round(
    BASE_CELL_WIDTH * clamp(fontScale, 1, MAX_COMPACT_FONT_SCALE),
  );
}

export default function DayStripCell({
  variant,
  caption,
  text,
  icon,
  width,
  onPress,
  ...accessibilityProps
}: DayStripCellProps): ReactElement {
  const { className, captionColor, color } = VARIANTS[variant];
  return (
    <Pressable
      role="button"
      aria-label={caption}
      {...accessibilityProps}
      onPress={() => onPress()}
      className={clsx(
        'min-h-[54px] items-center justify-center rounded-field border py-1 active:opacity-70',
        width === undefined && 'flex-1',
        className,
      )}
      style={{ width }}
    >
      <Typography
        variant="captionStrong"
        color={captionColor}
        maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
      >
        {caption}
      </Typography>
      {text !== undefined && (
        <Typography
          variant={text.length > 2 ? 'subheading' : 'heading'}
          color={color}
          maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
        >
          {text}
        </Typography>
      )}
      {icon && (
        <View className="py-0.5">
          <Icon icon={icon} color={color} />
        </View>
      )}
    </Pressable>
  );
}
