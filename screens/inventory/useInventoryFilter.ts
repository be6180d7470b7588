import { useMemo, useState } from 'react';
import {
  EMPTY_INVENTORY_FILTER,
  filterItems,
  findHiddenAdditions,
  type InventoryFilter,
} from '../../domain/inventory/inventoryFilter';
import { useAppSelector } from '../../hooks/useAppStore';
import { useTabSelector } from '../../hooks/useTabSelector';
import type { Item } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectCurrentMemberId } from '../../store/device/deviceSelectors';
import {
  selectActiveItemsByExpiry,
  selectItemsById,
} from '../../store/items/itemSelectors';
import {
  selectLocationOptions,
  selectLocationsById,
} from '../../store/items/locationSelectors';

interface FilteredInventory {
  filter: InventoryFilter;
  changeFilter: (filter: InventoryFilter) => void;
  matchingItems: Item[];
  /** The items that the user added since the filter last changed, and that do not match it. */
  hiddenAdditions: Item[];
}

export function useInventoryFilter(): FilteredInventory {
  const items = useTabSelector(selectActiveItemsByExpiry);
  const itemsById = useTabSelector(selectItemsById);
  const locationsById = useAppSelector(selectLocationsById);
  const currentDate = useAppSelector(selectCurrentDate);
  const memberId = useAppSelector(selectCurrentMemberId);
  const locationOptions = useAppSelector(selectLocationOptions);
  const [selectedFilter, setSelectedFilter] = useState(EMPTY_INVENTORY_FILTER);
  const [earlierItemsById, setEarlierItemsById] = useState(itemsById);

  // A deleted location has no chip with which to deselect it.
  const filter = useMemo(
    () => ({
      ...selectedFilter,
      locationKeys: selectedFilter.locationKeys.filter(key =>
        locationOptions.some(option => option.key === key),
      ),
    }),
    [selectedFilter, locationOptions],
  );
  const matchingItems = useMemo(
    () => filterItems(items, filter, currentDate, locationsById),
    [items, filter, currentDate, locationsById],
  );
  const hiddenAdditions = useMemo(
    () => findHiddenAdditions(items, matchingItems, earlierItemsById, memberId),
    [items, matchingItems, earlierItemsById, memberId],
  );

  function changeFilter(nextFilter: InventoryFilter): void {
    setSelectedFilter(nextFilter);
    setEarlierItemsById(itemsById);
  }

  return { filter, changeFilter, matchingItems, hiddenAdditions };
}
