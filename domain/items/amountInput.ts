import isEqual from 'lodash/isEqual';
import { z } from 'zod';
import { quantityTextSchema } from '../../shared/amounts/quantity';
import {
  convertToDisplayAmount,
  convertToStoredAmount,
} from '../../shared/amounts/units';
import { MAX_QUANTITY, type Amount } from '../../shared/records/item';

const amountInputSchema = z.object({
  /** As typed, so it may be invalid. */
  quantityText: z.string(),
  /** A stored unit or a display unit. */
  unitName: z.string(),
});

/** The contents of the quantity and unit fields. */
export type AmountInput = z.infer<typeof amountInputSchema>;

export function convertToAmountInput(
  amount: Amount,
  locale: string,
): AmountInput {
  const { value, unitName } = convertToDisplayAmount(amount, locale);
  return { quantityText: String(value), unitName };
}

/**
 * Parses an `AmountInput` into the amount to store. Input that equals the displayed `storedAmount` gives that amount
 * exactly: the displayed value is rounded, and a changed quantity is a recount.
 */
export function createAmountSchema(
  locale: string,
  storedAmount: Amount,
): z.ZodType<Amount, AmountInput> {
  const { quantity, unit, displayUnit } = storedAmount;
  const storedInput = convertToAmountInput(storedAmount, locale);
  return amountInputSchema
    .transform((input, context): Amount => {
      if (isEqual(input, storedInput)) {
        return { quantity, unit, displayUnit };
      }
      const result = quantityTextSchema.safeParse(input.quantityText);
      if (!result.success) {
        context.addIssue(result.error.issues[0].message);
        return z.NEVER;
      }
      return convertToStoredAmount(
        { value: result.data, unitName: input.unitName },
        locale,
      );
    })
    .refine(
      amount => amount.quantity <= MAX_QUANTITY,
      'Enter a smaller amount.',
    );
}
