import type { ReactElement } from 'react';
import { View } from 'react-native';
import { getExpiryState } from '../../domain/expiry/expiryState';
import { useAppSelector } from '../../hooks/useAppStore';
import type { ItemFields } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectLocationsById } from '../../store/items/locationSelectors';
import { describeDaysLeft } from '../../utils/formatDaysLeft';
import { getItemEmoji } from '../../utils/itemEmoji';
import FoodRow, { type FoodRowProps } from '../ui/FoodRow';
import SelectionMark from '../ui/SelectionMark';
import { listConditionTexts } from './conditionTexts';
import DaysLeftBadge from './DaysLeftBadge';
import { getLocationDetail } from './locationDetail';

interface ItemRowProps extends Pick<
  FoodRowProps,
  'isSelected' | 'isChecked' | 'onPress' | 'onLongPress' | 'className'
> {
  item: ItemFields;
}

/** Overlays the corner of the emoji tile, so that showing it changes no row height. */
function TileSelectionMark({
  isChecked,
}: {
  isChecked: boolean;
}): ReactElement {
  return (
    <View className="absolute inset-y-0 left-7 justify-center pt-7">
      <View className="rounded-full bg-surface">
        <SelectionMark variant="radio" isChecked={isChecked} />
      </View>
    </View>
  );
}

export default function ItemRow({
  item,
  isChecked,
  ...rowProps
}: ItemRowProps): ReactElement {
  const { formatAmount } = useAppSelector(selectFormatters);
  const currentDate = useAppSelector(selectCurrentDate);
  const locationsById = useAppSelector(selectLocationsById);
  const { daysLeft, isEstimate } = getExpiryState(item, currentDate);
  const details = [
    { text: formatAmount(item) },
    getLocationDetail(item, locationsById),
    ...listConditionTexts(item, currentDate).map(text => ({ text })),
  ];
  const accessibilityLabel = [
    item.name,
    ...details.map(({ text }) => text),
    `${isEstimate ? 'Estimate: ' : ''}${describeDaysLeft(daysLeft)}`,
  ].join(', ');

  return (
    <FoodRow
      {...rowProps}
      emoji={getItemEmoji(item)}
      name={item.name}
      details={details}
      isChecked={isChecked}
      accessibilityLabel={accessibilityLabel}
      trailing={
        <>
          <DaysLeftBadge daysLeft={daysLeft} isEstimate={isEstimate} />
          {isChecked !== undefined && (
            <TileSelectionMark isChecked={isChecked} />
          )}
        </>
      }
    />
  );
}
