import compact from 'lodash/compact';
import Undo2 from 'lucide-react-native/icons/undo-2';
import X from 'lucide-react-native/icons/x';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import {
  ACTION_PARTICIPLES,
  ACTION_VERBS,
} from '../../components/items/itemChangeLabels';
import { getLocationDetail } from '../../components/items/locationDetail';
import FoodRow, { type FoodRowDetail } from '../../components/ui/FoodRow';
import IconButton from '../../components/ui/IconButton';
import { previewItemChange } from '../../domain/items/itemChange';
import type { MealEntry } from '../../domain/items/mealDraft';
import { isCountableUnit } from '../../domain/items/quantityStep';
import { formatDisplayValue } from '../../domain/region/displayValues';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectLocationsById } from '../../store/items/locationSelectors';
import { getItemEmoji } from '../../utils/itemEmoji';
import UnsafeFoodNote from './UnsafeFoodNote';

interface SentenceEntryRowProps {
  entry: MealEntry;
  quantity: number;
  onToggle: () => void;
  onPress: () => void;
}

/** Returns what the change does, followed by what it leaves or where the food goes. */
function useEntryDetails(entry: MealEntry, quantity: number): FoodRowDetail[] {
  const { formatAmount, formatRelativeDate, formatShortDate } =
    useAppSelector(selectFormatters);
  const currentDate = useAppSelector(selectCurrentDate);
  const locationsById = useAppSelector(selectLocationsById);
  const { item, action, actionDate, isIncluded, isQuantityAssumed } = entry;
  if (quantity === 0) {
    return [
      { text: isIncluded ? 'None left for this change' : 'Won’t be changed' },
    ];
  }

  const { changedItem } = previewItemChange(item, entry, currentDate);
  const isWholeItem = quantity === item.quantity;
  const partText = isCountableUnit(item.unit)
    ? formatDisplayValue({ value: quantity, unitName: item.unit })
    : formatAmount({ ...item, quantity });
  const amountText = isWholeItem
    ? formatAmount(item)
    : `${partText} of ${formatAmount(item)}`;
  const isStored = action !== 'use' && action !== 'discard';
  const isPartialUse = action === 'use' && !isWholeItem;
  return compact<FoodRowDetail>([
    {
      text: `${ACTION_PARTICIPLES[action]}: ${amountText}`,
      color: action === 'discard' ? 'danger' : 'primary',
    },
    isWholeItem && { text: 'all of it' },
    actionDate && !isPartialUse && { text: formatRelativeDate(actionDate) },
    isStored && getLocationDetail(changedItem, locationsById),
    isStored &&
      changedItem.expiresAt && {
        text: `until ${formatShortDate(changedItem.expiresAt)}`,
      },
    isQuantityAssumed && { text: 'Check the amount', color: 'warning' },
  ]);
}

/** One change from a sentence. A removed change keeps its row, with a button that restores it. */
export default function SentenceEntryRow({
  entry,
  quantity,
  onToggle,
  onPress,
}: SentenceEntryRowProps): ReactElement {
  const { item, action, isIncluded } = entry;
  const details = useEntryDetails(entry, quantity);
  // The text of a removed change is shorter, and the rows below it must not move.
  const [minHeight, setMinHeight] = useState(0);

  return (
    <View
      style={{ minHeight }}
      onLayout={event =>
        setMinHeight(Math.floor(event.nativeEvent.layout.height))
      }
    >
      <FoodRow
        emoji={getItemEmoji(item)}
        name={item.name}
        details={details}
        control={
          <IconButton
            icon={isIncluded ? X : Undo2}
            label={`${isIncluded ? 'Remove' : 'Put back'}: ${ACTION_VERBS[action]} ${item.name}`}
            tone={isIncluded ? 'neutral' : 'primary'}
            size={32}
            onPress={onToggle}
          />
        }
        onPress={onPress}
      />
      {action !== 'discard' && <UnsafeFoodNote item={item} />}
    </View>
  );
}
