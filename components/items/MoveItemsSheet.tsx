import { useMemo, useState, type ReactElement } from 'react';
import { ScrollView } from 'react-native';
import {
  hasDateChange,
  proposeMoves,
  sortMovesForReview,
  type ItemMove,
  type MoveWarning,
} from '../../domain/inventory/itemMoves';
import type { LocationOption } from '../../domain/items/locations';
import type { Formatters } from '../../domain/region/formatters';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Item } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import {
  selectLocationOptions,
  selectLocationsById,
} from '../../store/items/locationSelectors';
import { formatCount } from '../../utils/formatCount';
import { getItemEmoji } from '../../utils/itemEmoji';
import Sheet from '../sheets/Sheet';
import Button from '../ui/Button';
import Chip from '../ui/Chip';
import DividedList from '../ui/DividedList';
import FoodRow, { type FoodRowDetail } from '../ui/FoodRow';
import Typography from '../ui/Typography';
import ExpiryBadge from './ExpiryBadge';
import { LOCATION_ICONS } from './locationIcons';

interface MoveItemsSheetProps {
  items: Item[];
  isSaving: boolean;
  onConfirm: (destination: LocationOption) => void;
  onClose: () => void;
}

// A sheet does not virtualize its rows.
const MAX_PREVIEW_ROW_COUNT = 50;

const WARNING_TEXTS: Record<MoveWarning, string> = {
  refrozen: 'Don’t refreeze',
  expired: 'Past its date',
  unfreezable: 'Freezes poorly',
  unchilled: 'Keep it chilled',
};

function listMoveDetails(
  move: ItemMove,
  { formatShortDate }: Formatters,
): FoodRowDetail[] {
  const { item, transfer, warning } = move;
  const previousDateText =
    item.expiresAt === null
      ? 'Had no date'
      : `Was ${formatShortDate(item.expiresAt)}`;
  const dateDetail = {
    text: hasDateChange(move) ? previousDateText : 'Same date',
  };
  if (warning) {
    return [{ text: WARNING_TEXTS[warning], color: 'danger' }, dateDetail];
  }
  if (transfer) {
    return [
      {
        text: transfer === 'thawed' ? 'Thawed today' : 'Frozen today',
        color: 'primary',
      },
      dateDetail,
    ];
  }
  return [dateDetail];
}

function describeMoves(
  moves: ItemMove[],
  destination: LocationOption | undefined,
): string {
  if (!destination) {
    return 'Choose where. You’ll see any new dates before you confirm.';
  }
  if (moves.length === 0) {
    return `Already in ${destination.name}. Choose somewhere else.`;
  }
  const changedDateCount = moves.filter(hasDateChange).length;
  return changedDateCount === 0
    ? 'No dates will change.'
    : `${formatCount(changedDateCount, 'date')} will change.`;
}

function MovePreviewRow({ move }: { move: ItemMove }): ReactElement {
  const formatters = useAppSelector(selectFormatters);

  return (
    <FoodRow
      emoji={getItemEmoji(move.item)}
      name={move.item.name}
      details={listMoveDetails(move, formatters)}
      trailing={<ExpiryBadge item={move.movedFields} />}
    />
  );
}

/** Asks for a destination, and previews the expiry dates that the move gives. */
export default function MoveItemsSheet({
  items,
  isSaving,
  onConfirm,
  onClose,
}: MoveItemsSheetProps): ReactElement {
  const currentDate = useAppSelector(selectCurrentDate);
  const locationsById = useAppSelector(selectLocationsById);
  const locationOptions = useAppSelector(selectLocationOptions);
  const [destinationKey, setDestinationKey] = useState<string>();
  const destination = locationOptions.find(({ key }) => key === destinationKey);
  const moves = useMemo(
    () =>
      destination
        ? sortMovesForReview(
            proposeMoves(items, destination, currentDate, locationsById),
          )
        : [],
    [items, destination, currentDate, locationsById],
  );

  // The chips are in the footer, so that they stay in position while the preview changes height.
  const footer = (
    <>
      <ScrollView
        horizontal
        role="radiogroup"
        aria-label="Move to"
        showsHorizontalScrollIndicator={false}
        className="-mx-5 grow-0"
        contentContainerClassName="grow gap-2 px-5"
      >
        {locationOptions.map(({ key, name, location }) => (
          <Chip
            key={key}
            label={name}
            icon={LOCATION_ICONS[location]}
            isSelected={key === destinationKey}
            onPress={() => setDestinationKey(key)}
          />
        ))}
      </ScrollView>
      <Button
        label={
          destination ? `Move to ${destination.name}` : 'Choose a location'
        }
        isDisabled={moves.length === 0}
        isLoading={isSaving}
        onPress={() => destination && onConfirm(destination)}
      />
    </>
  );

  return (
    <Sheet
      title={`Move ${formatCount(items.length, 'item')}`}
      message={describeMoves(moves, destination)}
      footer={footer}
      isDismissible={!isSaving}
      onClose={onClose}
    >
      {moves.length > 0 && (
        <DividedList className="-mt-2">
          {moves.slice(0, MAX_PREVIEW_ROW_COUNT).map(move => (
            <MovePreviewRow key={move.item.id} move={move} />
          ))}
        </DividedList>
      )}
      {moves.length > MAX_PREVIEW_ROW_COUNT && (
        <Typography color="textMuted">
          And {moves.length - MAX_PREVIEW_ROW_COUNT} more.
        </Typography>
      )}
    </Sheet>
  );
}
