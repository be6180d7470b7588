import clsx from 'clsx';
import type { ReactElement } from 'react';
import type { PressableProps } from 'react-native';
import { getDaysLeft } from '../../domain/expiry/expiry';
import { useAppSelector } from '../../hooks/useAppStore';
import type { ItemFields } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import { describeDaysLeft } from '../../utils/formatDaysLeft';
import { getItemEmoji } from '../../utils/itemEmoji';
import { LOCATION_LABELS } from '../../utils/locationLabels';
import EmojiTile from '../ui/EmojiTile';
import Pressable from '../ui/Pressable';
import Typography from '../ui/Typography';
import DaysLeftBadge from './DaysLeftBadge';
import ItemSummary from './ItemSummary';

interface ItemRowProps extends Omit<PressableProps, 'children' | 'style'> {
  item: ItemFields;
  /** A 1-based position to show before the item. */
  rank?: number;
}

export default function ItemRow({
  item,
  rank,
  className,
  ...pressableProps
}: ItemRowProps): ReactElement {
  const { formatAmount } = useAppSelector(selectFormatters);
  const currentDate = useAppSelector(selectCurrentDate);
  const daysLeft = getDaysLeft(item.expiresAt, currentDate);
  const accessibilityLabel = [
    item.name,
    formatAmount(item),
    LOCATION_LABELS[item.location],
    describeDaysLeft(daysLeft),
  ].join(', ');

  return (
    <Pressable
      role="button"
      aria-label={accessibilityLabel}
      className={clsx(
        'flex-row items-center gap-3 py-[7px] active:opacity-60',
        className,
      )}
      {...pressableProps}
    >
      {rank !== undefined && (
        <Typography
          variant="subheading"
          color="textMuted"
          maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
          className="min-w-3"
        >
          {rank}
        </Typography>
      )}
      <EmojiTile emoji={getItemEmoji(item)} />
      <ItemSummary item={item} />
      <DaysLeftBadge daysLeft={daysLeft} />
    </Pressable>
  );
}
