import type { ReactElement } from 'react';
import { View } from 'react-native';
import ExpiryBadge from '../../components/items/ExpiryBadge';
import { LOCATION_ICONS } from '../../components/items/locationIcons';
import Badge from '../../components/ui/Badge';
import EmojiTile from '../../components/ui/EmojiTile';
import Typography from '../../components/ui/Typography';
import { getLastActiveQuantity } from '../../domain/items/items';
import { getItemLocation } from '../../domain/items/locations';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Item } from '../../shared/records/item';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectLocationsById } from '../../store/items/locationSelectors';
import { getItemEmoji } from '../../utils/itemEmoji';

interface ItemHeaderProps {
  item: Item;
}

export default function ItemHeader({ item }: ItemHeaderProps): ReactElement {
  const { formatAmount } = useAppSelector(selectFormatters);
  const locationsById = useAppSelector(selectLocationsById);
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
          {item.status === 'active' && <ExpiryBadge item={item} />}
          {item.status === 'used' && <Badge label="Used" tone="success" />}
          {item.status === 'discarded' && (
            <Badge label="Discarded" tone="danger" />
          )}
          <Badge
            label={getItemLocation(item, locationsById).name}
            icon={LOCATION_ICONS[item.location]}
          />
        </View>
      </View>
    </View>
  );
}
