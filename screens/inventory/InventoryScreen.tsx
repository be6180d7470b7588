import type { ReactElement } from 'react';
import TabScreenLayout from '../../components/layout/TabScreenLayout';
import SyncRefreshControl from '../../components/sync/SyncRefreshControl';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectHouseholdName } from '../../store/device/deviceSelectors';
import { selectActiveItems } from '../../store/items/itemSelectors';
import EmptyInventory from './EmptyInventory';
import InventoryActions from './InventoryActions';
import InventoryBanners from './InventoryBanners';
import InventoryBrowser from './InventoryBrowser';

export default function InventoryScreen(): ReactElement {
  const householdName = useAppSelector(selectHouseholdName);
  const isEmpty = useAppSelector(
    state => selectActiveItems(state).length === 0,
  );

  return (
    <TabScreenLayout
      title={householdName}
      trailing={<InventoryActions isAddProminent={!isEmpty} />}
      isScrollable={isEmpty}
      refreshControl={<SyncRefreshControl />}
    >
      {isEmpty ? (
        <>
          <InventoryBanners />
          <EmptyInventory />
        </>
      ) : (
        <InventoryBrowser />
      )}
    </TabScreenLayout>
  );
}
