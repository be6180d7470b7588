import { useScrollToTop } from '@react-navigation/native';
import type { FlashListRef } from '@shopify/flash-list';
import X from 'lucide-react-native/icons/x';
import {
  Fragment,
  useEffect,
  useRef,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';
import { View } from 'react-native';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useAppSelector } from '../../hooks/useAppStore';
import { useIsWideLayout } from '../../hooks/useIsWideLayout';
import { selectItemById } from '../../store/items/itemSelectors';
import TabBarSpacer from '../layout/TabBarSpacer';
import TabScreenLayout from '../layout/TabScreenLayout';
import SyncRefreshControl from '../sync/SyncRefreshControl';
import IconButton from '../ui/IconButton';
import TextButton from '../ui/TextButton';
import ItemList from './ItemList';
import { isItemRow, type ItemListRow } from './itemListRows';
import SelectionActions from './SelectionActions';
import SwipeableItemRow from './SwipeableItemRow';
import { useItemSelection } from './useItemSelection';

export interface ItemDetailRendererProps {
  /** Renders the detail beside the list in the wide layout. Without it, a row opens the Item Detail screen. */
  renderItemDetail?: (itemId: string, onClose: () => void) => ReactNode;
}

interface ItemListLayoutProps extends ItemDetailRendererProps {
  title: string;
  trailing: ReactNode;
  /** Pinned above the list. */
  toolbar?: ReactNode;
  /** Pinned below the list. */
  footer?: ReactNode;
  rows: ItemListRow[];
  listHeader: ReactElement | null;
  emptyState: ReactElement;
  /** The list scrolls to the top when this changes. */
  scrollResetKey?: string;
}

/** A tab screen of items that can be opened, swiped and selected. A selection replaces the header and the footer. */
export default function ItemListLayout({
  title,
  trailing,
  toolbar,
  footer,
  rows,
  listHeader,
  emptyState,
  scrollResetKey,
  renderItemDetail,
}: ItemListLayoutProps): ReactElement {
  const listRef = useRef<FlashListRef<ItemListRow>>(null);
  const { selectedItems, toggleItem, addToSelection, clearSelection } =
    useItemSelection();
  const isSelecting = selectedItems.length > 0;
  const selectionTitle = isSelecting
    ? `${selectedItems.length} selected`
    : undefined;

  const hasDetailPane = useIsWideLayout() && renderItemDetail !== undefined;
  const [openedItemId, setOpenedItemId] = useState<string>();
  const isOpenedItemActive = useAppSelector(
    state =>
      openedItemId !== undefined &&
      selectItemById(state, openedItemId)?.status === 'active',
  );
  const detailItemId =
    hasDetailPane && isOpenedItemActive ? openedItemId : undefined;

  useAnnouncement(selectionTitle);
  useScrollToTop(listRef);
  useEffect(() => {
    listRef.current?.scrollToTop({ animated: false });
  }, [scrollResetKey]);

  const selectionButtons = (
    <View className="-mr-1.5 flex-row items-center gap-1">
      <TextButton
        label="Select all"
        onPress={() =>
          addToSelection(rows.filter(isItemRow).map(item => item.id))
        }
      />
      <IconButton
        icon={X}
        label="Cancel selection"
        tone="neutral"
        size={32}
        onPress={clearSelection}
      />
    </View>
  );

  return (
    <TabScreenLayout
      title={selectionTitle ?? title}
      trailing={isSelecting ? selectionButtons : trailing}
      footer={
        isSelecting ? (
          <SelectionActions items={selectedItems} onDone={clearSelection} />
        ) : (
          footer
        )
      }
      detail={
        detailItemId !== undefined && (
          <Fragment key={detailItemId}>
            {renderItemDetail?.(detailItemId, () => setOpenedItemId(undefined))}
          </Fragment>
        )
      }
      isScrollable={false}
    >
      {toolbar}
      <ItemList
        ref={listRef}
        rows={rows}
        gutterClassName="px-6"
        renderItemRow={item => {
          const isChecked = isSelecting
            ? selectedItems.includes(item)
            : undefined;
          return (
            <SwipeableItemRow
              item={item}
              isChecked={isChecked}
              isSelected={isChecked ?? item.id === detailItemId}
              onOpen={hasDetailPane ? setOpenedItemId : undefined}
              onToggle={toggleItem}
            />
          );
        }}
        refreshControl={<SyncRefreshControl />}
        ListHeaderComponent={listHeader}
        ListEmptyComponent={emptyState}
        ListFooterComponent={TabBarSpacer}
      />
    </TabScreenLayout>
  );
}
