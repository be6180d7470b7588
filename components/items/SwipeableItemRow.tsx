import { useNavigation } from '@react-navigation/native';
import {
  memo,
  useLayoutEffect,
  useRef,
  useState,
  type ReactElement,
} from 'react';
import { View } from 'react-native';
import ReanimatedSwipeable, {
  SwipeDirection,
  type SwipeableMethods,
} from 'react-native-gesture-handler/ReanimatedSwipeable';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { Item } from '../../shared/records/item';
import { consumeItems, discardItems } from '../../store/items/itemThunks';
import ItemRow from './ItemRow';
import SwipeAction from './SwipeAction';

interface SwipeableItemRowProps {
  item: Item;
  /** A 1-based position to show before the item. */
  rank?: number;
}

const SWIPE_THRESHOLD = 88;

const ACCESSIBILITY_ACTIONS = [
  { name: 'use', label: 'Mark used' },
  { name: 'discard', label: 'Discard' },
];

function renderUsedAction(): ReactElement {
  return <SwipeAction status="used" />;
}

function renderDiscardedAction(): ReactElement {
  return <SwipeAction status="discarded" />;
}

/** A full-width item row. Swiping right marks the item used; swiping left discards it. */
function SwipeableItemRow({ item, rank }: SwipeableItemRowProps): ReactElement {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const swipeableRef = useRef<SwipeableMethods>(null);
  const [swipedItemId, setSwipedItemId] = useState<string>();

  const [runItemAction] = useAsyncAction((actionName: string) =>
    dispatch(
      actionName === 'use' ? consumeItems([item.id]) : discardItems([item.id]),
    ).finally(() => swipeableRef.current?.close()),
  );

  // FlashList recycles this component, so a new item must not inherit the swipe offset.
  useLayoutEffect(() => {
    swipeableRef.current?.reset();
  }, [item.id]);

  return (
    <ReanimatedSwipeable
      ref={swipeableRef}
      leftThreshold={SWIPE_THRESHOLD}
      rightThreshold={SWIPE_THRESHOLD}
      overshootLeft={false}
      overshootRight={false}
      renderLeftActions={renderUsedAction}
      renderRightActions={renderDiscardedAction}
      onSwipeableOpenStartDrag={() => setSwipedItemId(item.id)}
      onSwipeableClose={() => setSwipedItemId(undefined)}
      onSwipeableOpen={direction =>
        runItemAction(direction === SwipeDirection.RIGHT ? 'use' : 'discard')
      }
    >
      <View
        className={
          swipedItemId === item.id
            ? 'rounded-field bg-surface'
            : 'bg-background'
        }
      >
        <ItemRow
          item={item}
          rank={rank}
          className="px-6"
          accessibilityActions={ACCESSIBILITY_ACTIONS}
          onAccessibilityAction={event =>
            runItemAction(event.nativeEvent.actionName)
          }
          onPress={() => navigation.navigate('ItemDetail', { itemId: item.id })}
        />
      </View>
    </ReanimatedSwipeable>
  );
}

export default memo(SwipeableItemRow);
