import Plus from 'lucide-react-native/icons/plus';
import ShoppingBasket from 'lucide-react-native/icons/shopping-basket';
import { useState, type ReactElement } from 'react';
import TabScreenLayout from '../../components/layout/TabScreenLayout';
import SyncRefreshControl from '../../components/sync/SyncRefreshControl';
import Badge from '../../components/ui/Badge';
import Button from '../../components/ui/Button';
import StatusMessage from '../../components/ui/StatusMessage';
import { FREE_LIMITS } from '../../domain/records/freeLimits';
import { DEFAULT_LIST_NAME } from '../../domain/shopping/lists';
import { useAppSelector } from '../../hooks/useAppStore';
import { useIsWideLayout } from '../../hooks/useIsWideLayout';
import { useOpenPaywall } from '../../hooks/useOpenPaywall';
import type {
  ShoppingStackParamList,
  TabStackScreenProps,
} from '../../navigation/types';
import { selectIsPro } from '../../store/device/deviceSelectors';
import { selectShoppingLists } from '../../store/shopping/shoppingSelectors';
import NewListSheet from './NewListSheet';
import ShoppingListCard from './ShoppingListCard';
import ShoppingListContent from './ShoppingListContent';

export default function ShoppingListsScreen({
  navigation,
}: TabStackScreenProps<ShoppingStackParamList, 'ShoppingLists'>): ReactElement {
  const lists = useAppSelector(selectShoppingLists);
  const isPro = useAppSelector(selectIsPro);
  const openPaywall = useOpenPaywall();
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const [selectedListId, setSelectedListId] = useState<string>();
  const isWideLayout = useIsWideLayout();
  const detailList = isWideLayout
    ? (lists.find(list => list.id === selectedListId) ?? lists.at(0))
    : undefined;
  const hasLists = lists.length > 0;
  const isAtFreeLimit = !isPro && lists.length >= FREE_LIMITS.lists;

  function openList(listId: string): void {
    if (isWideLayout) {
      setSelectedListId(listId);
    } else {
      navigation.navigate('ShoppingList', { listId });
    }
  }

  const newListButton = (
    <Button
      label="New list"
      icon={Plus}
      variant={hasLists ? 'dashed' : 'primary'}
      trailing={isAtFreeLimit && <Badge label="PRO" tone="primary" />}
      onPress={() =>
        isAtFreeLimit ? openPaywall('lists') : setIsSheetOpen(true)
      }
    />
  );

  return (
    <TabScreenLayout
      title="Shopping"
      detail={
        detailList && (
          <ShoppingListContent key={detailList.id} list={detailList} />
        )
      }
      contentClassName="gap-3 pt-1"
      refreshControl={<SyncRefreshControl />}
    >
      {lists.map(list => (
        <ShoppingListCard
          key={list.id}
          list={list}
          isSelected={list === detailList}
          onPress={() => openList(list.id)}
        />
      ))}
      {hasLists ? (
        newListButton
      ) : (
        <StatusMessage
          icon={ShoppingBasket}
          title="Create your first list"
          message="Plan your shopping. We’ll point out what you already have at home."
        >
          {newListButton}
        </StatusMessage>
      )}
      {isSheetOpen && (
        <NewListSheet
          initialName={hasLists ? '' : DEFAULT_LIST_NAME}
          onCreate={openList}
          onClose={() => setIsSheetOpen(false)}
        />
      )}
    </TabScreenLayout>
  );
}
