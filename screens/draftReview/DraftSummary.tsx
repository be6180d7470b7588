import clsx from 'clsx';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import ItemSummary from '../../components/items/ItemSummary';
import EmojiTile from '../../components/ui/EmojiTile';
import Typography from '../../components/ui/Typography';
import type { ItemDraft } from '../../domain/device/drafts';
import { getDaysLeft } from '../../domain/expiry/expiry';
import { useAppSelector } from '../../hooks/useAppStore';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import { selectFormatters } from '../../store/device/regionSelectors';
import { formatDaysLeft } from '../../utils/formatDaysLeft';
import { getItemEmoji } from '../../utils/itemEmoji';

interface DraftSummaryProps {
  draft: ItemDraft;
  currentDate: string;
}

export default function DraftSummary({
  draft,
  currentDate,
}: DraftSummaryProps): ReactElement {
  const { formatShortDate } = useAppSelector(selectFormatters);
  const isCompactLayout = useIsCompactLayout();
  const daysLeft = getDaysLeft(draft.expiresAt, currentDate);

  return (
    <>
      <EmojiTile emoji={getItemEmoji(draft)} tone="surface" />
      <View
        className={clsx(
          'flex-1',
          isCompactLayout ? 'gap-0.5' : 'flex-row items-center gap-2',
        )}
      >
        <View className={clsx('flex-row', !isCompactLayout && 'flex-1')}>
          <ItemSummary item={draft} />
        </View>
        <View
          className={
            isCompactLayout
              ? 'flex-row flex-wrap items-baseline gap-x-2'
              : 'items-end'
          }
        >
          <Typography variant="bodyStrong">
            {formatShortDate(draft.expiresAt)}
          </Typography>
          <Typography
            variant="caption"
            color={daysLeft <= 0 ? 'danger' : 'textMuted'}
          >
            {formatDaysLeft(daysLeft)}
          </Typography>
        </View>
      </View>
    </>
  );
}
