import type { ReactElement } from 'react';
import { View } from 'react-native';
import DaysLeftBadge from '../../components/items/DaysLeftBadge';
import { LOCATION_ICONS } from '../../components/items/locationIcons';
import Badge from '../../components/ui/Badge';
import EmojiTile from '../../components/ui/EmojiTile';
import Typography from '../../components/ui/Typography';
import { getDaysLeft } from '../../domain/expiry/expiry';
import { getLastActiveQuantity } from '../../domain/items/items';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Item } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import { describeDaysLeft } from '../../utils/formatDaysLeft';
import { getItemEmoji } from '../../utils/itemEmoji';
import { LOCATION_LABELS } from '../../utils/locationLabels';

interface ItemHeaderProps {
  item: Item;
}

export default function ItemHeader({ item }: ItemHeaderProps): ReactElement {
  const { formatAmount } = useAppSelector(selectFormatters);
  const daysLeft = getDaysLeft(
    item.expiresAt,
    useAppSelector(selectCurrentDate),
  );
  const quantityText = formatAmount({
    ...item,
    quantity: getLastActiveQuantity(item),
  });

  return (
    <View className="flex-row gap-4">
      <EmojiTile emoji={getItemEmoji(item)} size={80} />
      <View className="flex-1">
        <Typography role="heading" variant="titleSmall">
          {item.name}
        </Typography>
        <Typography variant="caption" color="textMuted">
          {item.brand ? `${item.brand} · ${quantityText}` : quantityText}
        </Typography>
        <View className="mt-2 flex-row flex-wrap gap-1.5">
          {item.status === 'active' && (
            <DaysLeftBadge
              daysLeft={daysLeft}
              label={describeDaysLeft(daysLeft)}
            />
          )}
          {item.status === 'used' && <Badge label="Used" tone="success" />}
          {item.status === 'discarded' && (
            <Badge label="Discarded" tone="danger" />
          )}
          <Badge
            label={LOCATION_LABELS[item.location]}
            icon={LOCATION_ICONS[item.location]}
          />
        </View>
      </View>
    </View>
  );
}
