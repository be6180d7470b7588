import compact from 'lodash/compact';
import moment from 'moment';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { getExpiryState } from '../../domain/expiry/expiryState';
import { useAppSelector } from '../../hooks/useAppStore';
import type { ItemFields } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectLocationsById } from '../../store/items/locationSelectors';
import { countDaysBetween } from '../../utils/dates';
import { describeDaysLeft } from '../../utils/formatDaysLeft';
import { getItemEmoji } from '../../utils/itemEmoji';
import FoodRow, { type FoodRowProps } from '../ui/FoodRow';
import SelectionMark from '../ui/SelectionMark';
import DaysLeftBadge from './DaysLeftBadge';
import { getLocationDetail } from './locationDetail';

interface ItemRowProps extends Pick<
  FoodRowProps,
  'isSelected' | 'isChecked' | 'onPress' | 'onLongPress' | 'className'
> {
  item: ItemFields;
}

// Beyond 11 months, the name of a month could be read as the current one.
const MAX_DAYS_WITHOUT_YEAR = 330;

function describeFreezing(
  { location, frozenAt, thawedAt }: ItemFields,
  currentDate: string,
): string | undefined {
  if (thawedAt) {
    return location === 'freezer' ? 'Refrozen' : 'Thawed';
  }
  if (!frozenAt) {
    return undefined;
  }
  const needsYear =
    countDaysBetween(frozenAt, currentDate) > MAX_DAYS_WITHOUT_YEAR;
  return `Frozen in ${moment(frozenAt).format(needsYear ? 'MMMM YYYY' : 'MMMM')}`;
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
  const conditionTexts = compact([
    item.openedAt && 'Opened',
    describeFreezing(item, currentDate),
  ]);
  const details = [
    { text: formatAmount(item) },
    getLocationDetail(item, locationsById),
    ...conditionTexts.map(text => ({ text })),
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
