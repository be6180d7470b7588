import compact from 'lodash/compact';
import House from 'lucide-react-native/icons/house';
import Trash2 from 'lucide-react-native/icons/trash-2';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import FoodRow, { type FoodRowDetail } from '../../components/ui/FoodRow';
import Pressable from '../../components/ui/Pressable';
import SelectionMark from '../../components/ui/SelectionMark';
import SwipeableRow from '../../components/ui/SwipeableRow';
import { getEntryEmoji } from '../../domain/shopping/classifyEntry';
import { getEntryAmount } from '../../domain/shopping/entryAmount';
import { describeStock } from '../../domain/shopping/stock';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { ShoppingEntry } from '../../shared/records/shopping';
import { selectSharedHousehold } from '../../store/device/deviceSelectors';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectMemberName } from '../../store/membership/householdSelectors';
import {
  deleteShoppingEntry,
  toggleShoppingEntry,
} from '../../store/shopping/shoppingEntryThunks';
import { selectStockItems } from '../../store/shopping/shoppingSelectors';

interface EntryRowProps {
  entry: ShoppingEntry;
  isInBasket: boolean;
  /** Called before the checked state is written. */
  onToggle: () => void;
  onEdit: (entry: ShoppingEntry) => void;
}

function useEntryDetails(
  entry: ShoppingEntry,
  isInBasket: boolean,
): FoodRowDetail[] {
  const formatters = useAppSelector(selectFormatters);
  const stockItems = useAppSelector(state => selectStockItems(state, entry));
  const authorName = useAppSelector(state =>
    entry.createdBy && selectSharedHousehold(state)
      ? selectMemberName(state, entry.createdBy)
      : undefined,
  );
  const amount = getEntryAmount(entry);
  const hasStockHint = !isInBasket && stockItems.length > 0;
  return compact<FoodRowDetail>([
    amount && { text: formatters.formatAmount(amount) },
    hasStockHint && {
      text: describeStock(stockItems, formatters),
      icon: House,
      color: 'warning',
    },
    authorName !== undefined && { text: `Added by ${authorName}` },
  ]);
}

export default function EntryRow({
  entry,
  isInBasket,
  onToggle,
  onEdit,
}: EntryRowProps): ReactElement {
  const dispatch = useAppDispatch();
  const details = useEntryDetails(entry, isInBasket);
  const [toggleEntry] = useAsyncAction(() => {
    onToggle();
    return dispatch(toggleShoppingEntry(entry));
  });

  return (
    <SwipeableRow
      recordId={entry.id}
      rightAction={{
        name: 'delete',
        label: 'Delete',
        icon: Trash2,
        tone: 'dangerSolid',
        onTrigger: () => dispatch(deleteShoppingEntry(entry)),
      }}
    >
      <View className="flex-row pl-5">
        <FoodRow
          emoji={getEntryEmoji(entry)}
          name={entry.text}
          details={details}
          accessibilityLabel={`Edit ${entry.text}`}
          onPress={() => onEdit(entry)}
          className="flex-1"
        />
        {/* The target spans the row's height and reaches the edge of the screen. */}
        <Pressable
          role="checkbox"
          aria-label={[entry.text, ...details.map(({ text }) => text)].join(
            ', ',
          )}
          aria-checked={entry.checked}
          onPress={() => toggleEntry()}
          className="w-[72px] items-end justify-center pr-5 active:opacity-60"
        >
          <SelectionMark variant="checkbox" isChecked={entry.checked} />
        </Pressable>
      </View>
    </SwipeableRow>
  );
}
