import { zodResolver } from '@hookform/resolvers/zod';
import { useState, type ReactElement } from 'react';
import { Controller, useForm } from 'react-hook-form';
import { z } from 'zod';
import PriceField from '../../components/forms/PriceField';
import Sheet from '../../components/sheets/Sheet';
import Button from '../../components/ui/Button';
import { createPriceSchema } from '../../domain/items/priceInput';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { Item } from '../../shared/records/item';
import {
  selectFormatters,
  selectRegion,
} from '../../store/device/regionSelectors';
import { setItemPrices } from '../../store/items/setItemPrices';

interface AddPricesSheetProps {
  /** Discarded items without a price, the latest first. */
  items: Item[];
  onClose: () => void;
}

// A sheet does not virtualize its fields. Older items appear once the latest ones have a price.
const MAX_LISTED_ITEM_COUNT = 20;

export default function AddPricesSheet({
  items,
  onClose,
}: AddPricesSheetProps): ReactElement {
  const dispatch = useAppDispatch();
  const { currency } = useAppSelector(selectRegion);
  const { formatAmount, formatRelativeDate } = useAppSelector(selectFormatters);
  // Read once, so that each field keeps its item when another one syncs.
  const [listedItems] = useState(() => items.slice(0, MAX_LISTED_ITEM_COUNT));
  const { control, formState, handleSubmit } = useForm({
    resolver: zodResolver(
      z.object({ prices: z.array(createPriceSchema(currency)) }),
    ),
    defaultValues: { prices: listedItems.map(() => '') },
  });

  const [savePrices, isSaving] = useAsyncAction(
    async (prices: (number | undefined)[]) => {
      const minorUnitsByItemId = Object.fromEntries(
        listedItems.map((item, itemIndex) => [item.id, prices[itemIndex]]),
      );
      await dispatch(setItemPrices(minorUnitsByItemId, currency));
      onClose();
    },
  );

  return (
    <Sheet
      title="Add prices"
      message="Enter what each amount cost. Skip any you don’t know."
      hasUnsavedChanges={formState.isDirty}
      footer={
        <Button
          label="Save"
          isDisabled={!formState.isDirty}
          isLoading={isSaving}
          onPress={handleSubmit(({ prices }) => savePrices(prices))}
        />
      }
      onClose={onClose}
    >
      {listedItems.map((item, itemIndex) => (
        <Controller
          key={item.id}
          control={control}
          name={`prices.${itemIndex}`}
          render={({ field, fieldState }) => (
            <PriceField
              ref={field.ref}
              label={item.name}
              detail={`${formatAmount(item)} · ${formatRelativeDate(item.statusChangedAt)}`}
              value={field.value}
              error={fieldState.error?.message}
              onChange={field.onChange}
            />
          )}
        />
      ))}
    </Sheet>
  );
}
