import xor from 'lodash/xor';
import SlidersHorizontal from 'lucide-react-native/icons/sliders-horizontal';
import { useMemo, useState, type ReactElement } from 'react';
import { Keyboard, ScrollView, View } from 'react-native';
import { LOCATION_ICONS } from '../../components/items/locationIcons';
import Chip from '../../components/ui/Chip';
import type { ExpiryStatus } from '../../domain/expiry/expiry';
import {
  EMPTY_INVENTORY_FILTER,
  type InventoryFilter,
} from '../../domain/inventory/inventoryFilter';
import { getItemLocation } from '../../domain/items/locations';
import { useAppSelector } from '../../hooks/useAppStore';
import { useTabSelector } from '../../hooks/useTabSelector';
import { selectActiveItems } from '../../store/items/itemSelectors';
import {
  selectLocationOptions,
  selectLocationsById,
} from '../../store/items/locationSelectors';
import FilterSheet from './FilterSheet';

interface FilterChipsProps {
  filter: InventoryFilter;
  /** The number of items that match `filter`. */
  matchCount: number;
  onChange: (filter: InventoryFilter) => void;
}

const STATUS_LABELS: Record<ExpiryStatus, string> = {
  expiring: 'Expiring',
  expired: 'Expired',
  fresh: 'Fresh',
};

/** The status and location chips, and the button that opens the other filters. */
export default function FilterChips({
  filter,
  matchCount,
  onChange,
}: FilterChipsProps): ReactElement {
  const items = useTabSelector(selectActiveItems);
  const locationsById = useAppSelector(selectLocationsById);
  const locationOptions = useAppSelector(selectLocationOptions);
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const { query, locationKeys, expiryStatuses } = filter;
  const sheetFilterCount = filter.categoryIds.length + filter.conditions.length;
  const filterCount =
    locationKeys.length + expiryStatuses.length + sheetFilterCount;

  const occupiedLocationKeys = useMemo(
    () => new Set(items.map(item => getItemLocation(item, locationsById).key)),
    [items, locationsById],
  );
  // A selected chip stays after its last item is removed, so that it can be deselected.
  const visibleLocations = locationOptions.filter(
    ({ key }) => occupiedLocationKeys.has(key) || locationKeys.includes(key),
  );

  function openSheet(): void {
    Keyboard.dismiss();
    setIsSheetOpen(true);
  }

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
    <View className="flex-row items-center pr-6 pt-1.5">
      <ScrollView
        horizontal
        showsHorizontalScrollIndicator={false}
        keyboardShouldPersistTaps="handled"
        className="flex-1"
        contentContainerClassName="gap-2 pl-6 pr-2"
      >
        <Chip
          role="checkbox"
          label="All"
          isSelected={filterCount === 0}
          onPress={() => onChange({ ...EMPTY_INVENTORY_FILTER, query })}
        />
        {renderStatusChip('expiring')}
        {visibleLocations.map(({ key, name, location }) => (
          <Chip
            key={key}
            role="checkbox"
            label={name}
            icon={LOCATION_ICONS[location]}
            isSelected={locationKeys.includes(key)}
            onPress={() =>
              onChange({ ...filter, locationKeys: xor(locationKeys, [key]) })
            }
          />
        ))}
        {renderStatusChip('expired')}
        {renderStatusChip('fresh')}
      </ScrollView>
      <View className="mr-2 h-9 w-px bg-border" />
      <Chip
        role="button"
        icon={SlidersHorizontal}
        label={
          sheetFilterCount === 0 ? 'Filter' : `Filter · ${sheetFilterCount}`
        }
        isSelected={sheetFilterCount > 0}
        onPress={openSheet}
      />
      {isSheetOpen && (
        <FilterSheet
          filter={filter}
          matchCount={matchCount}
          onChange={onChange}
          onClose={() => setIsSheetOpen(false)}
        />
      )}
    </View>
  );
}
