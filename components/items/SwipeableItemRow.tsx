import { useNavigation } from '@react-navigation/native';
import Check from 'lucide-react-native/icons/check';
import CircleX from 'lucide-react-native/icons/circle-x';
import { memo, type ReactElement } from 'react';
import { useAppDispatch } from '../../hooks/useAppStore';
import type { Item } from '../../shared/records/item';
import { consumeItems, discardItems } from '../../store/items/itemThunks';
import SwipeableRow from '../ui/SwipeableRow';
import ItemRow from './ItemRow';

interface SwipeableItemRowProps {
  item: Item;
  /** A 1-based position to show before the item. */
  rank?: number;
}

/** A full-width item row. Swiping right marks the item used; swiping left discards it. */
function SwipeableItemRow({ item, rank }: SwipeableItemRowProps): ReactElement {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();

  return (
    <SwipeableRow
      recordId={item.id}
      leftAction={{
        name: 'use',
        label: 'Used',
        accessibilityLabel: 'Mark used',
        icon: Check,
        tone: 'successSolid',
        onTrigger: () => dispatch(consumeItems([item.id])),
      }}
      rightAction={{
        name: 'discard',
        label: 'Discarded',
        accessibilityLabel: 'Discard',
        icon: CircleX,
        tone: 'dangerSolid',
        onTrigger: () => dispatch(discardItems([item.id])),
      }}
    >
      <ItemRow
        item={item}
        rank={rank}
        className="px-6"
        onPress={() => navigation.navigate('ItemDetail', { itemId: item.id })}
      />
    </SwipeableRow>
  );
}

export default memo(SwipeableItemRow);
