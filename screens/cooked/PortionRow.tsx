import compact from 'lodash/compact';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { PORTION_LABELS } from '../../components/items/itemChangeLabels';
import ChoiceControl from '../../components/ui/ChoiceControl';
import FoodRow, { type FoodRowDetail } from '../../components/ui/FoodRow';
import { getExpiryState } from '../../domain/expiry/expiryState';
import { LAST_WEEK_DAY_OFFSET } from '../../domain/inventory/urgencyGroups';
import { listPortionNames, type Portion } from '../../domain/items/portions';
import { isCountableUnit } from '../../domain/items/quantityStep';
import type { Formatters } from '../../domain/region/formatters';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Item } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import { formatDaysLeft, markEstimate } from '../../utils/formatDaysLeft';
import { getItemEmoji } from '../../utils/itemEmoji';
import UnsafeFoodNote from './UnsafeFoodNote';

interface PortionRowProps {
  item: Item;
  /** Null while the item is not part of the meal. */
  portion: Portion | null;
  usedQuantity: number;
  /** Receives null when the selected portion is pressed again. */
  onChange: (portion: Portion | null) => void;
  onPress: () => void;
}

const CONTROL_WIDTH = 138;

/** Returns a word or two that distinguish items of the same name. */
function describeCondition(
  item: Item,
  currentDate: string,
): string | undefined {
  const { daysLeft, isEstimate } = getExpiryState(item, currentDate);
  if (item.location === 'freezer') {
    return 'Frozen';
  }
  if (item.openedAt && daysLeft >= 0) {
    return 'Opened';
  }
  return daysLeft <= LAST_WEEK_DAY_OFFSET
    ? markEstimate(formatDaysLeft(daysLeft), isEstimate)
    : undefined;
}

// Each text fits on one line beside the control, so that a tap does not change the height of the row.
function describeUse(
  item: Item,
  quantity: number,
  { formatAmount }: Formatters,
): string {
  if (quantity === item.quantity) {
    return 'Used it all';
  }
  return isCountableUnit(item.unit) &&
    [quantity, item.quantity].every(Number.isInteger)
    ? `Used ${quantity} of ${item.quantity}`
    : `Used ${formatAmount({ ...item, quantity })}`;
}

export default function PortionRow({
  item,
  portion,
  usedQuantity,
  onChange,
  onPress,
}: PortionRowProps): ReactElement {
  const formatters = useAppSelector(selectFormatters);
  const currentDate = useAppSelector(selectCurrentDate);
  const details: FoodRowDetail[] =
    portion === null
      ? compact([
          formatters.formatAmount(item),
          describeCondition(item, currentDate),
        ]).map(text => ({ text }))
      : [
          {
            text: describeUse(item, usedQuantity, formatters),
            color: 'primary',
          },
        ];
  const options = listPortionNames(item).map(portionName => ({
    value: portionName,
    label: PORTION_LABELS[portionName],
    accessibilityLabel: `${PORTION_LABELS[portionName]}: ${item.name}`,
  }));

  return (
    <View className="px-5">
      <FoodRow
        emoji={getItemEmoji(item)}
        name={item.name}
        details={details}
        controlWidth={CONTROL_WIDTH}
        control={
          <ChoiceControl<Portion>
            label={item.name}
            options={options}
            value={portion}
            onChange={value => onChange(value === portion ? null : value)}
          />
        }
        onPress={onPress}
      />
      <UnsafeFoodNote item={item} />
    </View>
  );
}
