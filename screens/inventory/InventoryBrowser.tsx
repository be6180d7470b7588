import SearchX from 'lucide-react-native/icons/search-x';
import { useMemo, type ReactElement } from 'react';
import CheckInCard from '../../components/items/CheckInCard';
import ItemListLayout, {
  type ItemDetailRendererProps,
} from '../../components/items/ItemListLayout';
import Button from '../../components/ui/Button';
import StatusMessage from '../../components/ui/StatusMessage';
import { EMPTY_INVENTORY_FILTER } from '../../domain/inventory/inventoryFilter';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectInventoryGrouping } from '../../store/device/deviceSelectors';
import { selectLocationsById } from '../../store/items/locationSelectors';
import FilterChips from './FilterChips';
import InventoryActions from './InventoryActions';
import InventoryBanners from './InventoryBanners';
import {
  buildHiddenAdditionRows,
  buildInventoryRows,
  buildSearchRows,
} from './inventoryRows';
import InventoryToolbar from './InventoryToolbar';
import { useInventoryFilter } from './useInventoryFilter';

interface InventoryBrowserProps extends ItemDetailRendererProps {
  title: string;
}

/** The grouped item list with its search, grouping and filter controls. */
export default function InventoryBrowser({
  title,
  renderItemDetail,
}: InventoryBrowserProps): ReactElement {
  const grouping = useAppSelector(selectInventoryGrouping);
  const currentDate = useAppSelector(selectCurrentDate);
  const locationsById = useAppSelector(selectLocationsById);
  const { filter, changeFilter, matchingItems, hiddenAdditions } =
    useInventoryFilter();
  const hasQuery = filter.query.trim() !== '';

  const rows = useMemo(
    () =>
      buildHiddenAdditionRows(hiddenAdditions).concat(
        hasQuery
          ? buildSearchRows(matchingItems)
          : buildInventoryRows(
              matchingItems,
              grouping,
              currentDate,
              locationsById,
            ),
      ),
    [
      hiddenAdditions,
      hasQuery,
      matchingItems,
      grouping,
      currentDate,
      locationsById,
    ],
  );

  return (
    <ItemListLayout
      title={title}
      trailing={<InventoryActions isAddProminent />}
      toolbar={
        <>
          <InventoryToolbar
            query={filter.query}
            onQueryChange={query => changeFilter({ ...filter, query })}
          />
          <FilterChips
            filter={filter}
            matchCount={matchingItems.length}
            onChange={changeFilter}
          />
        </>
      }
      rows={rows}
      scrollResetKey={JSON.stringify([
        filter,
        grouping,
        hiddenAdditions.length,
      ])}
      renderItemDetail={renderItemDetail}
      listHeader={
        hasQuery ? null : (
          <>
            <InventoryBanners className="px-6" />
            <CheckInCard />
          </>
        )
      }
      emptyState={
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
            onPress={() => changeFilter(EMPTY_INVENTORY_FILTER)}
          />
        </StatusMessage>
      }
    />
  );
}
