import type { ReactElement } from 'react';
import { View } from 'react-native';
import { getItemLocation } from '../../domain/items/locations';
import { useAppSelector } from '../../hooks/useAppStore';
import type { ItemFields } from '../../shared/records/item';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectLocationsById } from '../../store/items/locationSelectors';
import Icon from '../ui/Icon';
import Typography from '../ui/Typography';
import { LOCATION_ICONS } from './locationIcons';

interface ItemSummaryProps {
  item: Pick<
    ItemFields,
    'name' | 'quantity' | 'unit' | 'location' | 'locationId'
  >;
}

/** The text column of an item row: the name above the quantity and location. */
export default function ItemSummary({ item }: ItemSummaryProps): ReactElement {
  const { formatAmount } = useAppSelector(selectFormatters);
  const locationsById = useAppSelector(selectLocationsById);
  return (
    <View className="flex-1 gap-0.5">
      <Typography variant="rowTitle" numberOfLines={2}>
        {item.name}
      </Typography>
      <View className="flex-row flex-wrap items-center gap-x-1.5">
        <Typography variant="caption" color="textMuted">
          {formatAmount(item)}
        </Typography>
        <Typography aria-hidden variant="caption" color="textMuted">
          ·
        </Typography>
        <View className="flex-row items-center gap-1">
          <Icon
            icon={LOCATION_ICONS[item.location]}
            size={13}
            color="textMuted"
          />
          <Typography variant="caption" color="textMuted">
            {getItemLocation(item, locationsById).name}
          </Typography>
        </View>
      </View>
    </View>
  );
}
