import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { ItemChangeResult } from '../../domain/items/itemChange';
import { getItemLocation } from '../../domain/items/locations';
import type { UsageAction } from '../../domain/parsing/usage/types';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Item } from '../../shared/records/item';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectLocationsById } from '../../store/items/locationSelectors';
import { getItemEmoji } from '../../utils/itemEmoji';
import DividedList from '../ui/DividedList';
import FoodRow, { type FoodRowDetail } from '../ui/FoodRow';
import Typography from '../ui/Typography';
import ExpiryBadge from './ExpiryBadge';
import { ACTION_PARTICIPLES } from './itemChangeLabels';
import { LOCATION_ICONS } from './locationIcons';

type SplitAction = Exclude<UsageAction, 'use'>;

interface SplitPreviewProps extends ItemChangeResult {
  item: Item;
  action: SplitAction;
  /** Set false when the action always applies to the whole item. */
  isDivisible?: boolean;
  onLocationPress?: () => void;
}

const REMAINDER_STATES: Record<SplitAction, string> = {
  open: 'still sealed',
  freeze: 'not frozen',
  thaw: 'still frozen',
  discard: 'kept',
};

/** The part of `item` that `action` changes, above the part that it leaves. */
export default function SplitPreview({
  item,
  action,
  changedItem,
  remainder,
  isDivisible = true,
  onLocationPress,
}: SplitPreviewProps): ReactElement {
  const { formatAmount } = useAppSelector(selectFormatters);
  const locationsById = useAppSelector(selectLocationsById);
  const origin = getItemLocation(item, locationsById);
  const destination = getItemLocation(changedItem, locationsById);
  const emoji = getItemEmoji(item);
  const isDiscard = action === 'discard';

  const destinationDetails: FoodRowDetail[] = [
    {
      text: `${destination.key === origin.key ? 'In' : 'To'} ${destination.name}`,
      icon: LOCATION_ICONS[destination.location],
    },
  ];
  if (onLocationPress) {
    destinationDetails.push({ text: 'Change', color: 'primary' });
  }

  return (
    <DividedList className="-my-2">
      <FoodRow
        emoji={emoji}
        name={`${formatAmount(changedItem)}, ${ACTION_PARTICIPLES[action].toLowerCase()}`}
        details={
          isDiscard ? [{ text: 'Leaves your inventory' }] : destinationDetails
        }
        trailing={!isDiscard && <ExpiryBadge item={changedItem} />}
        onPress={onLocationPress}
      />
      {remainder && (
        <FoodRow
          emoji={emoji}
          name={`${formatAmount(remainder)}, ${REMAINDER_STATES[action]}`}
          details={[
            {
              text: `Stays in ${origin.name}`,
              icon: LOCATION_ICONS[origin.location],
            },
          ]}
          trailing={<ExpiryBadge item={remainder} />}
        />
      )}
      {/* This takes the height of the remainder's row, so that selecting All does not move the controls above it. */}
      {!remainder && isDivisible && (
        <View className="min-h-[60px] flex-row items-center gap-3">
          <View className="h-11 w-11 rounded-field border border-dashed border-borderStrong" />
          <Typography color="textMuted" className="flex-1">
            That’s all of it
          </Typography>
        </View>
      )}
    </DividedList>
  );
}
