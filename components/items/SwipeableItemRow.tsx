import { useNavigation } from '@react-navigation/native';
import Check from 'lucide-react-native/icons/check';
import CircleX from 'lucide-react-native/icons/circle-x';
import { memo, useContext, type ReactElement, type ReactNode } from 'react';
import { useAppDispatch } from '../../hooks/useAppStore';
import type { Item } from '../../shared/records/item';
import { consumeItems, discardItems } from '../../store/items/itemThunks';
import SwipeableRow from '../ui/SwipeableRow';
import { SwipeContext, type SwipeContextValue } from '../ui/swipeContext';
import ItemRow from './ItemRow';

interface SwipeableItemRowProps {
  item: Item;
  /** Highlights the row. */
  isSelected?: boolean;
  /** When defined, the row is a checkbox and cannot be swiped. */
  isChecked?: boolean;
  /** Defaults to opening Item Detail. */
  onOpen?: (itemId: string) => void;
  /** Called on a long press, and on a press while the row is a checkbox. */
  onToggle?: (itemId: string) => void;
}

interface SelectActionProviderProps {
  onSelect?: () => void;
  children: ReactNode;
}

const SELECT_ACTION = { name: 'select', label: 'Select' };

/** Adds Select to the accessibility actions of the enclosing `SwipeableRow`. */
function SelectActionProvider({
  onSelect,
  children,
}: SelectActionProviderProps): ReactElement {
  const swipeContext = useContext(SwipeContext);
  const { accessibilityActions = [], onAccessibilityAction } = swipeContext;
  const contextValue: SwipeContextValue = onSelect
    ? {
        ...swipeContext,
        accessibilityActions: [...accessibilityActions, SELECT_ACTION],
        onAccessibilityAction: event =>
          event.nativeEvent.actionName === SELECT_ACTION.name
            ? onSelect()
            : onAccessibilityAction?.(event),
      }
    : swipeContext;
  return <SwipeContext value={contextValue}>{children}</SwipeContext>;
}

/** A full-width item row. Swiping right marks the item used; swiping left discards it. */
function SwipeableItemRow({
  item,
  isSelected,
  isChecked,
  onOpen,
  onToggle,
}: SwipeableItemRowProps): ReactElement {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const isCheckbox = isChecked !== undefined;
  const toggleItem = onToggle && ((): void => onToggle(item.id));

  function openItem(): void {
    if (onOpen) {
      onOpen(item.id);
    } else {
      navigation.navigate('ItemDetail', { itemId: item.id });
    }
  }

  return (
    <SwipeableRow
      recordId={item.id}
      isDisabled={isCheckbox}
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
      <SelectActionProvider onSelect={isCheckbox ? undefined : toggleItem}>
        <ItemRow
          item={item}
          isSelected={isSelected}
          isChecked={isChecked}
          className="px-6"
          onPress={isCheckbox ? toggleItem : openItem}
          // Also set on a checkbox: without it, the release of the long press would count as a press.
          onLongPress={toggleItem}
        />
      </SelectActionProvider>
    </SwipeableRow>
  );
}

export default memo(SwipeableItemRow);
