import { useFocusEffect } from '@react-navigation/native';
import union from 'lodash/union';
import xor from 'lodash/xor';
import { useCallback, useState } from 'react';
import { BackHandler } from 'react-native';
import { shallowEqual } from 'react-redux';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Item } from '../../shared/records/item';
import { selectActiveItemsByIds } from '../../store/items/itemSelectors';

interface ItemSelection {
  /** Active items only. Selection mode lasts while there is one. */
  selectedItems: Item[];
  /** Has a stable identity. */
  toggleItem: (itemId: string) => void;
  addToSelection: (itemIds: string[]) => void;
  clearSelection: () => void;
}

/** The items that the user has selected for a bulk action. Android's back button clears them. */
export function useItemSelection(): ItemSelection {
  const [selectedIds, setSelectedIds] = useState<string[]>([]);
  const selectedItems = useAppSelector(
    state => selectActiveItemsByIds(state, selectedIds),
    shallowEqual,
  );
  const isSelecting = selectedItems.length > 0;
  const toggleItem = useCallback(
    (itemId: string) => setSelectedIds(ids => xor(ids, [itemId])),
    [],
  );

  useFocusEffect(
    useCallback(() => {
      if (!isSelecting) {
        return undefined;
      }
      const subscription = BackHandler.addEventListener(
        'hardwareBackPress',
        () => {
          setSelectedIds([]);
          return true;
        },
      );
      return () => subscription.remove();
    }, [isSelecting]),
  );

  return {
    selectedItems,
    toggleItem,
    addToSelection: itemIds => setSelectedIds(ids => union(ids, itemIds)),
    clearSelection: () => setSelectedIds([]),
  };
}
