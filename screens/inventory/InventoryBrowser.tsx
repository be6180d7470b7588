import { useScrollToTop } from '@react-navigation/native';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import SearchX from 'lucide-react-native/icons/search-x';
import { useEffect, useMemo, useRef, useState, type ReactElement } from 'react';
import SwipeableItemRow from '../../components/items/SwipeableItemRow';
import TabBarSpacer from '../../components/layout/TabBarSpacer';
import SyncRefreshControl from '../../components/sync/SyncRefreshControl';
import Button from '../../components/ui/Button';
import InsetSeparator from '../../components/ui/InsetSeparator';
import SectionLabel from '../../components/ui/SectionLabel';
import StatusMessage from '../../components/ui/StatusMessage';
import {
  EMPTY_INVENTORY_FILTER,
  filterItems,
} from '../../domain/inventory/inventoryFilter';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectInventoryGrouping } from '../../store/device/deviceSelectors';
import { selectActiveItemsByExpiry } from '../../store/items/itemSelectors';
import { formatCount } from '../../utils/formatCount';
import FilterChips from './FilterChips';
import InventoryBanners from './InventoryBanners';
import {
  buildInventoryRows,
  isGroupHeader,
  type InventoryRow,
} from './inventoryRows';
import InventoryToolbar from './InventoryToolbar';

interface RowSeparatorProps {
  leadingItem: InventoryRow;
  trailingItem: InventoryRow;
}

function RowSeparator({
  leadingItem,
  trailingItem,
}: RowSeparatorProps): ReactElement | null {
  if (isGroupHeader(leadingItem) || isGroupHeader(trailingItem)) {
    return null;
  }
  return <InsetSeparator />;
}

function renderRow({ item: row }: { item: InventoryRow }): ReactElement {
  return isGroupHeader(row) ? (
    <SectionLabel
      title={row.title}
      detail={formatCount(row.itemCount, 'item')}
      className="px-6 pb-1 pt-3.5"
    />
  ) : (
    <SwipeableItemRow item={row} />
  );
}

/** The grouped item list with its search, grouping and filter controls. */
export default function InventoryBrowser(): ReactElement {
  const items = useAppSelector(selectActiveItemsByExpiry);
  const grouping = useAppSelector(selectInventoryGrouping);
  const currentDate = useAppSelector(selectCurrentDate);
  const [filter, setFilter] = useState(EMPTY_INVENTORY_FILTER);
  const listRef = useRef<FlashListRef<InventoryRow>>(null);

  const rows = useMemo(
    () =>
      buildInventoryRows(
        filterItems(items, filter, currentDate),
        grouping,
        currentDate,
      ),
    [items, filter, grouping, currentDate],
  );

  useScrollToTop(listRef);
  useEffect(() => {
    listRef.current?.scrollToTop({ animated: false });
  }, [filter, grouping]);

  return (
    <>
      <InventoryToolbar
        query={filter.query}
        onQueryChange={query => setFilter({ ...filter, query })}
      />
      <FilterChips items={items} filter={filter} onChange={setFilter} />
      <FlashList
        ref={listRef}
        data={rows}
        renderItem={renderRow}
        keyExtractor={row => row.id}
        getItemType={row => (isGroupHeader(row) ? 'header' : 'item')}
        // The default keeps the first visible row in place, which scrolls the list on regrouping.
        maintainVisibleContentPosition={{ disabled: true }}
        keyboardDismissMode="on-drag"
        keyboardShouldPersistTaps="handled"
        refreshControl={<SyncRefreshControl />}
        ItemSeparatorComponent={RowSeparator}
        ListHeaderComponent={<InventoryBanners className="px-6" />}
        ListFooterComponent={TabBarSpacer}
        ListEmptyComponent={
          <StatusMessage
            icon={SearchX}
            tone="neutral"
            title="Nothing matches"
            message="Try another name or brand, or fewer filters."
            className="mt-4 px-6"
          >
            <Button
              label="Show all items"
              variant="outline"
              onPress={() => setFilter(EMPTY_INVENTORY_FILTER)}
            />
          </StatusMessage>
        }
      />
    </>
  );
}
