import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { getDaysLeft } from '../../domain/expiry/expiry';
import {
  proposeStorageAction,
  type StorageAction,
} from '../../domain/expiry/storageActions';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { Item } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import { confirmStorageAction } from '../../store/items/itemThunks';
import { getItemEmoji } from '../../utils/itemEmoji';
import DateField from '../forms/DateField';
import Sheet from '../sheets/Sheet';
import Button from '../ui/Button';
import EmojiTile from '../ui/EmojiTile';
import Typography from '../ui/Typography';
import DaysLeftBadge from './DaysLeftBadge';
import ItemSummary from './ItemSummary';

interface StorageActionSheetProps {
  item: Item;
  action: StorageAction;
  onClose: () => void;
}

const ACTION_TEXTS = {
  freeze: {
    title: 'Freeze',
    advice:
      'Wrap it well and freeze it today. It tastes best if you use it by the new date.',
    confirmLabel: 'Move to freezer',
  },
  thaw: {
    title: 'Thaw',
    advice: 'Thaw it in the fridge, not on the counter.',
    confirmLabel: 'Move to fridge',
  },
  open: {
    title: 'Mark opened',
    advice:
      'Some food doesn’t keep as long once it’s open. If the pack gives a time, go by that.',
    confirmLabel: 'Opened today',
  },
} satisfies Record<StorageAction, object>;

function getExpiryDateError(
  item: Item,
  action: StorageAction,
  expiresAt: string,
): string | undefined {
  if (expiresAt < item.purchasedAt) {
    return 'Choose a date on or after the day you bought it.';
  }
  if (
    action === 'open' &&
    item.expiresAt !== null &&
    expiresAt > item.expiresAt
  ) {
    return 'Opening doesn’t make it last longer. Choose an earlier date.';
  }
  return undefined;
}

/** Proposes the expiry date after Freeze, Thaw or Mark opened, and commits the date that the user confirms. */
export default function StorageActionSheet({
  item,
  action,
  onClose,
}: StorageActionSheetProps): ReactElement {
  const { formatDate } = useAppSelector(selectFormatters);
  const dispatch = useAppDispatch();
  const currentDate = useAppSelector(selectCurrentDate);
  const proposal = proposeStorageAction(item, action, currentDate);
  const [expiresAt, setExpiresAt] = useState(proposal.expiresAt ?? currentDate);
  const [confirmAction, isSaving] = useAsyncAction(async () => {
    await dispatch(confirmStorageAction([item.id], action, expiresAt));
    onClose();
  });

  const { title, advice, confirmLabel } = ACTION_TEXTS[action];
  const error = getExpiryDateError(item, action, expiresAt);
  const isDateChanged = expiresAt !== item.expiresAt;
  const isEstimate = isDateChanged && expiresAt === proposal.expiresAt;

  return (
    <Sheet title={title} onClose={onClose}>
      <View className="flex-row items-center gap-3">
        <EmojiTile emoji={getItemEmoji(item)} />
        <ItemSummary item={{ ...item, location: proposal.location }} />
        <DaysLeftBadge daysLeft={getDaysLeft(expiresAt, currentDate)} />
      </View>
      <Typography color="textMuted">{advice}</Typography>
      <DateField
        label="New expiry date"
        value={expiresAt}
        onChange={setExpiresAt}
        badgeLabel={isEstimate ? 'Estimate' : undefined}
        hint={
          isDateChanged
            ? `Replaces ${formatDate(item.expiresAt)}.`
            : 'The date stays the same.'
        }
        error={error}
        pickerPresentation="inline"
      />
      <Button
        label={confirmLabel}
        onPress={confirmAction}
        isDisabled={error !== undefined}
        isLoading={isSaving}
      />
    </Sheet>
  );
}
