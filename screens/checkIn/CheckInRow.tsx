import { useNavigation } from '@react-navigation/native';
import ThumbsUp from 'lucide-react-native/icons/thumbs-up';
import Trash2 from 'lucide-react-native/icons/trash-2';
import Utensils from 'lucide-react-native/icons/utensils';
import { memo, type ReactElement } from 'react';
import ChoiceControl, {
  type ChoiceOption,
} from '../../components/ui/ChoiceControl';
import FoodRow, { type FoodRowDetail } from '../../components/ui/FoodRow';
import SuccessNote from '../../components/ui/SuccessNote';
import { getDaysLeft } from '../../domain/expiry/expiry';
import { getExpiryState } from '../../domain/expiry/expiryState';
import {
  isCheckInDue,
  listCheckInChoices,
  type CheckInChoice,
} from '../../domain/inventory/checkIn';
import type { Formatters } from '../../domain/region/formatters';
import { useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { Item } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import type {
  CheckInAnswer,
  CheckInAnswers,
} from '../../store/items/checkInThunks';
import { selectItemById } from '../../store/items/itemSelectors';
import { formatDaysLeft, markEstimate } from '../../utils/formatDaysLeft';
import { getItemEmoji } from '../../utils/itemEmoji';

interface CheckInRowProps {
  /** The last version of the item that was active and expired. */
  item: Item;
  answer: CheckInAnswer | undefined;
  onSave: (itemIds: string[], choice: CheckInChoice) => Promise<void>;
  onRevert: (answers: CheckInAnswers) => Promise<void>;
}

const CONTROL_WIDTH = 184;

const CHOICE_OPTIONS: Record<CheckInChoice, ChoiceOption<CheckInChoice>> = {
  used: { value: 'used', label: 'Used', icon: Utensils, tone: 'success' },
  discarded: {
    value: 'discarded',
    label: 'Discarded',
    icon: Trash2,
    tone: 'danger',
  },
  stillGood: { value: 'stillGood', label: 'Still good', icon: ThumbsUp },
};

function describeExpiry(
  item: Item,
  currentDate: string,
  { formatShortDate }: Formatters,
): string {
  const { daysLeft, isEstimate, expiryKind } = getExpiryState(
    item,
    currentDate,
  );
  return expiryKind === 'useBy' && !isEstimate
    ? `Use by ${formatShortDate(item.expiresAt)}`
    : markEstimate(formatDaysLeft(daysLeft), isEstimate);
}

function CheckInRow({
  item,
  answer,
  onSave,
  onRevert,
}: CheckInRowProps): ReactElement {
  const navigation = useNavigation();
  const formatters = useAppSelector(selectFormatters);
  const currentDate = useAppSelector(selectCurrentDate);
  const storedItem = useAppSelector(state => selectItemById(state, item.id));

  // Each row has its own request, so a pending save never blocks a tap on another row.
  const [toggleChoice, isSaving] = useAsyncAction(
    async (choice: CheckInChoice) => {
      if (answer) {
        await onRevert({ [item.id]: answer });
      }
      if (choice !== answer?.choice) {
        await onSave([item.id], choice);
      }
    },
  );

  const isDue = isCheckInDue(storedItem, currentDate);
  const isChangedElsewhere = !answer && !isSaving && !isDue;
  const detail: FoodRowDetail =
    storedItem?.status === 'active' && !isDue
      ? {
          text: `Now ${formatDaysLeft(getDaysLeft(storedItem.expiresAt, currentDate)).toLowerCase()}`,
          color: 'primary',
        }
      : { text: describeExpiry(item, currentDate, formatters) };
  const options = listCheckInChoices(item, currentDate).map(choice => ({
    ...CHOICE_OPTIONS[choice],
    accessibilityLabel: `${CHOICE_OPTIONS[choice].label}: ${item.name}`,
  }));

  return (
    <FoodRow
      emoji={getItemEmoji(item)}
      name={item.name}
      details={[detail]}
      controlWidth={CONTROL_WIDTH}
      control={
        isChangedElsewhere ? (
          <SuccessNote message="Already updated" />
        ) : (
          <ChoiceControl
            label={item.name}
            options={options}
            value={answer?.choice ?? null}
            onChange={toggleChoice}
          />
        )
      }
      className="px-5"
      // Item Detail replaces an estimate with the date on the pack.
      onPress={
        answer || !storedItem
          ? undefined
          : () => navigation.navigate('ItemDetail', { itemId: item.id })
      }
    />
  );
}

export default memo(CheckInRow);
