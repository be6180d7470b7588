import isEqual from 'lodash/isEqual';
import { z } from 'zod';
import { itemNameSchema, type Amount } from '../../shared/records/item';
import {
  convertToAmountInput,
  createAmountSchema,
  type AmountInput,
} from '../items/amountInput';
import { getEntryAmount } from './entryAmount';
import type { EntryFields } from './mergeEntries';

interface EntryFormValues {
  text: string;
  amount: AmountInput;
}

const NO_AMOUNT: Partial<Amount> = {
  quantity: undefined,
  unit: undefined,
  displayUnit: undefined,
};

export function getEntryFormValues(
  entry: EntryFields,
  locale: string,
): EntryFormValues {
  const amount = getEntryAmount(entry);
  return {
    text: entry.text,
    amount: amount
      ? convertToAmountInput(amount, locale)
      : { quantityText: '', unitName: 'pcs' },
  };
}

/** Parses the edit form into the fields that differ from `entry`. A blank quantity clears the amount, unless a unit was just chosen. */
export function createEntryEditSchema(
  entry: EntryFields,
  locale: string,
): z.ZodType<Partial<EntryFields>, EntryFormValues> {
  const initialAmount = getEntryAmount(entry);
  const initialUnitName = getEntryFormValues(entry, locale).amount.unitName;
  const amountSchema = z
    .custom<AmountInput>()
    .transform(input =>
      input.quantityText.trim() === '' && input.unitName === initialUnitName
        ? undefined
        : input,
    )
    .pipe(
      createAmountSchema(
        locale,
        initialAmount ?? { quantity: 1, unit: 'pcs' },
      ).optional(),
    );

  return z
    .object({ text: itemNameSchema, amount: amountSchema })
    .transform(({ text, amount }) => ({
      ...(text === entry.text ? {} : { text }),
      ...(isEqual(amount, initialAmount) ? {} : (amount ?? NO_AMOUNT)),
    }));
}
