import type { ReactElement } from 'react';
import type { ItemDetailRendererProps } from '../../components/items/ItemListLayout';
import TabScreenLayout from '../../components/layout/TabScreenLayout';
import SyncRefreshControl from '../../components/sync/SyncRefreshControl';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectHouseholdName } from '../../store/device/deviceSelectors';
import { selectActiveItems } from '../../store/items/itemSelectors';
import EmptyInventory from './EmptyInventory';
import InventoryActions from './InventoryActions';
import InventoryBanners from './InventoryBanners';
import InventoryBrowser from './InventoryBrowser';

export default function InventoryScreen({
  renderItemDetail,
}: ItemDetailRendererProps): ReactElement {
  const householdName = useAppSelector(selectHouseholdName);
  const isEmpty = useAppSelector(
    state => selectActiveItems(state).length === 0,
  );

  if (!isEmpty) {
    return (
      <InventoryBrowser
        title={householdName}
        renderItemDetail={renderItemDetail}
      />
    );
  }
  return (
    <TabScreenLayout
      title={householdName}
      trailing={<InventoryActions isAddProminent={false} />}
      refreshControl={<SyncRefreshControl />}
    >
      <InventoryBanners />
      <EmptyInventory />
    </TabScreenLayout>
  );
}
