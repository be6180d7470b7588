import xor from 'lodash/xor';
import { useMemo, type ReactElement } from 'react';
import { ScrollView } from 'react-native';
import { LOCATION_ICONS } from '../../components/items/locationIcons';
import Chip from '../../components/ui/Chip';
import type { ExpiryStatus } from '../../domain/expiry/expiry';
import {
  EMPTY_INVENTORY_FILTER,
  type InventoryFilter,
} from '../../domain/inventory/inventoryFilter';
import { CATEGORIES } from '../../shared/food/categories';
import { STORAGE_LOCATIONS, type Item } from '../../shared/records/item';
import { LOCATION_LABELS } from '../../utils/locationLabels';

interface FilterChipsProps {
  items: Item[];
  filter: InventoryFilter;
  onChange: (filter: InventoryFilter) => void;
}

const STATUS_LABELS: Record<ExpiryStatus, string> = {
  expiring: 'Expiring',
  expired: 'Expired',
  fresh: 'Fresh',
};

export default function FilterChips({
  items,
  filter,
  onChange,
}: FilterChipsProps): ReactElement {
  const { query, locations, categoryIds, expiryStatuses } = filter;
  const selectedCount =
    locations.length + categoryIds.length + expiryStatuses.length;

  // A selected chip stays after its last item is removed, so that it can be deselected.
  const visibleLocations = useMemo(() => {
    const values = new Set([...items.map(item => item.location), ...locations]);
    return STORAGE_LOCATIONS.filter(location => values.has(location));
  }, [items, locations]);
  const visibleCategories = useMemo(() => {
    const ids = new Set([
      ...items.map(item => item.categoryId),
      ...categoryIds,
    ]);
    return CATEGORIES.filter(category => ids.has(category.id));
  }, [items, categoryIds]);

  function renderStatusChip(status: ExpiryStatus): ReactElement {
    return (
      <Chip
        role="checkbox"
        label={STATUS_LABELS[status]}
        isSelected={expiryStatuses.includes(status)}
        onPress={() =>
          onChange({ ...filter, expiryStatuses: xor(expiryStatuses, [status]) })
        }
      />
    );
  }

  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      className="shrink-0 grow-0"
      contentContainerClassName="gap-2 px-6 pt-1.5"
    >
      <Chip
        role="checkbox"
        label="All"
        isSelected={selectedCount === 0}
        onPress={() => onChange({ ...EMPTY_INVENTORY_FILTER, query })}
      />
      {renderStatusChip('expiring')}
      {visibleLocations.map(location => (
        <Chip
          key={location}
          role="checkbox"
          label={LOCATION_LABELS[location]}
          icon={LOCATION_ICONS[location]}
          isSelected={locations.includes(location)}
          onPress={() =>
            onChange({ ...filter, locations: xor(locations, [location]) })
          }
        />
      ))}
      {renderStatusChip('expired')}
      {renderStatusChip('fresh')}
      {visibleCategories.map(({ id, name }) => (
        <Chip
          key={id}
          role="checkbox"
          label={name}
          isSelected={categoryIds.includes(id)}
          onPress={() =>
            onChange({ ...filter, categoryIds: xor(categoryIds, [id]) })
          }
        />
      ))}
    </ScrollView>
  );
}
