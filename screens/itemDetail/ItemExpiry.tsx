import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import type { DateHandler } from '../../components/camera/dateHandlerContext';
import ReadDateButton from '../../components/camera/ReadDateButton';
import ExpiryField from '../../components/items/ExpiryField';
import LateDateWarning from '../../components/items/LateDateWarning';
import Banner from '../../components/ui/Banner';
import Button from '../../components/ui/Button';
import {
  getExpiryState,
  isExpiryImplausible,
  type ExpiryState,
} from '../../domain/expiry/expiryState';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import type { Item, ItemFields } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import { correctItemDates } from '../../store/items/itemThunks';
import { showSnackbar } from '../../store/snackbar/snackbarSlice';
import type { ApplyChange } from './useItemChange';

interface ItemExpiryProps {
  item: Item;
  onChange: ApplyChange;
}

type Expiry = Pick<ItemFields, 'expiresAt' | 'expirySource' | 'expiryKind'>;

function ExpiredBanner({ state }: { state: ExpiryState }): ReactElement {
  if (state.isUnsafe) {
    return (
      <Banner
        tone="danger"
        title="Not safe to eat"
        message={
          state.isEstimate
            ? 'It’s past our estimate, and can make you ill even if it seems fine. If the pack has a later date, choose it above.'
            : 'It’s past its date, and can make you ill even if it looks and smells fine.'
        }
      />
    );
  }
  return (
    <Banner
      tone="warning"
      title={state.isEstimate ? 'Past our estimate' : 'Past its best'}
      message={
        state.canBeStillGood
          ? 'It may still be good. Check how it looks and smells before you use it.'
          : 'It may have lost quality. Check it carefully, and discard it if in doubt.'
      }
    />
  );
}

/** The day strip, which saves each tap at once, and what a passed date means for `item`. */
export default function ItemExpiry({
  item,
  onChange,
}: ItemExpiryProps): ReactElement {
  const dispatch = useAppDispatch();
  const currentDate = useAppSelector(selectCurrentDate);
  const { formatShortDate } = useAppSelector(selectFormatters);
  const [unconfirmedExpiry, setUnconfirmedExpiry] = useState<Expiry>();
  const expiryState = getExpiryState(item, currentDate);

  function describeDate({ expiresAt }: Expiry): string {
    return expiresAt === null ? 'no date' : formatShortDate(expiresAt);
  }

  function closeConfirmation(): void {
    setUnconfirmedExpiry(undefined);
  }

  function saveExpiry(expiry: Expiry): void {
    onChange(correctItemDates(item.id, expiry), closeConfirmation);
  }

  function chooseExpiry(expiry: Expiry): void {
    if (isExpiryImplausible({ ...item, ...expiry }, item)) {
      setUnconfirmedExpiry(expiry);
    } else {
      saveExpiry(expiry);
    }
  }

  function choosePrintedDate(date: Parameters<DateHandler>[0]): void {
    if (date.expiresAt < item.purchasedAt) {
      dispatch(
        showSnackbar({
          message:
            'That’s before the day you bought it. Use Edit to change both dates.',
          tone: 'error',
        }),
      );
    } else {
      chooseExpiry({ ...date, expirySource: 'manual' });
    }
  }

  // The banner and the confirmation are below the strip, so that no cell moves when they appear.
  return (
    <View className="gap-3">
      <ExpiryField
        value={item}
        minimumDate={item.purchasedAt}
        action={
          <ReadDateButton name={item.name} onConfirm={choosePrintedDate} />
        }
        onChange={chooseExpiry}
      />
      {/* Not a sheet: the calendar's sheet can still be closing, and iOS presents one modal at a time. */}
      {unconfirmedExpiry && (
        <View className="gap-2">
          <LateDateWarning fields={{ ...item, ...unconfirmedExpiry }} />
          <View className="flex-row flex-wrap gap-2">
            <Button
              label={`Keep ${describeDate(item)}`}
              size="compact"
              className="grow"
              onPress={closeConfirmation}
            />
            <Button
              label={`Change to ${describeDate(unconfirmedExpiry)}`}
              variant="outline"
              size="compact"
              className="grow"
              onPress={() => saveExpiry(unconfirmedExpiry)}
            />
          </View>
        </View>
      )}
      {expiryState.status === 'expired' && (
        <ExpiredBanner state={expiryState} />
      )}
    </View>
  );
}
