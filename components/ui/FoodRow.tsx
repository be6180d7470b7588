import clsx from 'clsx';
import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement, ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';
import type { ColorToken } from '../../theme/palette';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import EmojiTile from './EmojiTile';
import Icon from './Icon';
import Pressable from './Pressable';
import Typography from './Typography';

export interface FoodRowDetail {
  text: string;
  icon?: LucideIcon;
  /** Emphasizes the text in this color. */
  color?: ColorToken;
}

export interface FoodRowProps {
  emoji: string;
  name: string;
  /** The parts of the line below the name. */
  details?: FoodRowDetail[];
  /** Static content inside the touch target, such as a badge or a `SelectionMark`. */
  trailing?: ReactNode;
  /** An interactive element beside the touch target, such as a button or a `ChoiceControl`. */
  control?: ReactNode;
  /**
   * Required for a `control` that fills its parent, such as a `ChoiceControl`.
   * The control then moves below the name in a narrow window or with large text.
   */
  controlWidth?: number;
  /** Highlights the row. */
  isSelected?: boolean;
  /** When defined, the row is a checkbox instead of a button. */
  isChecked?: boolean;
  /** Defaults to `name` followed by `details`. */
  accessibilityLabel?: string;
  onPress?: () => void;
  onLongPress?: () => void;
  className?: string;
}

const MIN_INLINE_WINDOW_WIDTH = 375;
const MIN_NAME_WIDTH = 100;
const GUTTERS_AND_TILE_WIDTH = 104;
const CONTENT_CLASS_NAME = 'min-h-[60px] flex-row items-center gap-3 py-2';

function useControlLayout(controlWidth: number | undefined): {
  isStacked: boolean;
  width?: number;
} {
  const { width: windowWidth, fontScale } = useWindowDimensions();
  if (controlWidth === undefined) {
    return { isStacked: false };
  }
  const width = controlWidth * Math.max(fontScale, 1);
  const nameWidth = windowWidth - GUTTERS_AND_TILE_WIDTH - width;
  const isStacked =
    windowWidth < MIN_INLINE_WINDOW_WIDTH ||
    fontScale > MAX_COMPACT_FONT_SCALE ||
    nameWidth < MIN_NAME_WIDTH * fontScale;
  return { isStacked, width: isStacked ? undefined : width };
}

/** A separator precedes each detail. The negative margin clips the one at the start of each line. */
function DetailLine({ details }: { details: FoodRowDetail[] }): ReactElement {
  return (
    <View className="overflow-hidden">
      <View className="-ml-4 flex-row flex-wrap">
        {details.map(({ text, icon, color }, detailIndex) => (
          <View
            key={detailIndex}
            className="max-w-full flex-row items-center gap-1 pl-4"
          >
            {detailIndex > 0 && (
              <Typography
                aria-hidden
                variant="caption"
                color="textMuted"
                className="absolute left-0 w-4 text-center"
              >
                ·
              </Typography>
            )}
            {icon && (
              <Icon icon={icon} size={13} color={color ?? 'textMuted'} />
            )}
            <Typography
              variant={color ? 'captionStrong' : 'caption'}
              color={color ?? 'textMuted'}
              className="shrink"
            >
              {text}
            </Typography>
          </View>
        ))}
      </View>
    </View>
  );
}

/** The row for an item, draft, shopping entry or ingredient. It has no horizontal padding. */
export default function FoodRow({
  emoji,
  name,
  details = [],
  trailing,
  control,
  controlWidth,
  isSelected = false,
  isChecked,
  accessibilityLabel = [name, ...details.map(({ text }) => text)].join(', '),
  onPress,
  onLongPress,
  className,
}: FoodRowProps): ReactElement {
  const { isStacked, width } = useControlLayout(controlWidth);

  const content = (
    <>
      <EmojiTile
        emoji={emoji}
        size={44}
        tone={isSelected ? 'surface' : 'neutral'}
      />
      <View className="flex-1 gap-0.5">
        <Typography variant="rowTitle">{name}</Typography>
        {details.length > 0 && <DetailLine details={details} />}
      </View>
      {trailing}
    </>
  );

  return (
    <View className={className}>
      <View
        className={clsx(
          '-mx-3 rounded-2xl px-3',
          !isStacked && 'flex-row items-center gap-2',
          isSelected && 'bg-primaryMuted',
        )}
      >
        <View className={clsx(!isStacked && 'flex-1')}>
          {onPress ? (
            <Pressable
              role={isChecked === undefined ? 'button' : 'checkbox'}
              aria-label={accessibilityLabel}
              aria-checked={isChecked}
              accessibilityState={{ selected: isSelected }}
              onPress={() => onPress()}
              onLongPress={onLongPress}
              className={clsx(CONTENT_CLASS_NAME, 'active:opacity-60')}
            >
              {content}
            </Pressable>
          ) : (
            <View className={CONTENT_CLASS_NAME}>{content}</View>
          )}
        </View>
        {control && (
          <View className={isStacked ? 'pb-2' : 'py-1'} style={{ width }}>
            {control}
          </View>
        )}
      </View>
    </View>
  );
}
