import ArrowRightLeft from 'lucide-react-native/icons/arrow-right-left';
import Check from 'lucide-react-native/icons/check';
import CircleX from 'lucide-react-native/icons/circle-x';
import ListPlus from 'lucide-react-native/icons/list-plus';
import Trash2 from 'lucide-react-native/icons/trash-2';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { useAddToShoppingList } from '../../hooks/useAddToShoppingList';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { Item } from '../../shared/records/item';
import {
  consumeItems,
  deleteItems,
  discardItems,
} from '../../store/items/itemThunks';
import { moveItems } from '../../store/items/moveItems';
import type { AppThunk } from '../../store/types';
import CaptionedIconButton from '../ui/CaptionedIconButton';
import MoveItemsSheet from './MoveItemsSheet';

interface SelectionActionsProps {
  items: Item[];
  onDone: () => void;
}

export default function SelectionActions({
  items,
  onDone,
}: SelectionActionsProps): ReactElement {
  const dispatch = useAppDispatch();
  const addToShoppingList = useAddToShoppingList();
  const [isMoveSheetOpen, setIsMoveSheetOpen] = useState(false);
  const [saveChange, isSaving] = useAsyncAction(async (thunk: AppThunk) => {
    await dispatch(thunk);
    onDone();
  });
  const itemIds = items.map(item => item.id);

  function addItemsToList(): void {
    addToShoppingList(
      items.map(item => ({ text: item.name, sourceItemId: item.id })),
    );
    onDone();
  }

  return (
    <View className="-mx-6 -mt-2 flex-row border-t border-border px-3 pt-2.5">
      <CaptionedIconButton
        label="Mark used"
        icon={Check}
        tone="success"
        onPress={() => saveChange(consumeItems(itemIds))}
      />
      <CaptionedIconButton
        label="Discard"
        icon={CircleX}
        tone="danger"
        onPress={() => saveChange(discardItems(itemIds))}
      />
      <CaptionedIconButton
        label="Move"
        icon={ArrowRightLeft}
        onPress={() => setIsMoveSheetOpen(true)}
      />
      <CaptionedIconButton
        label="Add to list"
        icon={ListPlus}
        onPress={addItemsToList}
      />
      <CaptionedIconButton
        label="Delete"
        icon={Trash2}
        tone="neutral"
        onPress={() => saveChange(deleteItems(itemIds))}
      />
      {isMoveSheetOpen && (
        <MoveItemsSheet
          items={items}
          isSaving={isSaving}
          onConfirm={destination => saveChange(moveItems(itemIds, destination))}
          onClose={() => setIsMoveSheetOpen(false)}
        />
      )}
    </View>
  );
}
