import clamp from 'lodash/clamp';
import { z } from 'zod';
import {
  convertQuantity,
  quantityTextSchema,
  roundQuantity,
} from '../../shared/amounts/quantity';
import {
  convertToDisplayAmount,
  convertToStoredAmount,
} from '../../shared/amounts/units';
import type { Amount, Item } from '../../shared/records/item';
import type { StorageAction } from '../expiry/storageActions';
import { getRequestedQuantity } from '../parsing/usage/usageQuantity';
import { roundDisplayValue } from '../region/displayValues';
import { formatAmountText } from '../region/formatters';
import { convertToAmountInput } from './amountInput';
import { isCountableUnit } from './quantityStep';

const PORTION_NAMES = ['one', 'quarter', 'half', 'all'] as const;
const MIN_QUANTITY = 0.001;

export type PortionName = (typeof PORTION_NAMES)[number];

/** A named share of an item, or a quantity in its stored unit. */
export type Portion = PortionName | number;

const portionInputSchema = z.object({
  /** Null when the user types the amount. */
  portionName: z.enum(PORTION_NAMES).nullable(),
  /** In the display unit, as typed, so it may be invalid. */
  quantityText: z.string(),
});

export type PortionInput = z.infer<typeof portionInputSchema>;

export function hasSeveralPieces({ quantity, unit }: Amount): boolean {
  return isCountableUnit(unit) && quantity > 1;
}

/** Returns the three portions to offer. A weight, a volume or a single piece has a quarter in place of one. */
export function listPortionNames(amount: Amount): PortionName[] {
  return [hasSeveralPieces(amount) ? 'one' : 'quarter', 'half', 'all'];
}

/** Returns a quantity in (0, `amount.quantity`]. Half of an odd number of pieces is rounded up. */
export function getPortionQuantity(amount: Amount, portion: Portion): number {
  const { quantity } = amount;
  const hasWholePieces = hasSeveralPieces(amount) && Number.isInteger(quantity);
  const quantitiesByName = {
    one: 1,
    quarter: quantity / 4,
    half: hasWholePieces ? Math.ceil(quantity / 2) : quantity / 2,
    all: quantity,
  };
  const requestedQuantity =
    typeof portion === 'number' ? portion : quantitiesByName[portion];
  return requestedQuantity >= quantity
    ? quantity
    : clamp(roundQuantity(requestedQuantity), MIN_QUANTITY, quantity);
}

/** Returns the largest offered portion that equals `quantity`, or else `quantity`. */
export function convertToPortion(amount: Amount, quantity: number): Portion {
  return (
    listPortionNames(amount).findLast(
      portionName => getPortionQuantity(amount, portionName) === quantity,
    ) ?? quantity
  );
}

/** Returns false for opening a single package, which cannot apply to a part of it. */
export function isItemDivisible(
  amount: Amount,
  action: StorageAction,
): boolean {
  return (
    action !== 'open' || !isCountableUnit(amount.unit) || amount.quantity > 1
  );
}

/** Opening applies to one of several packages, and to all of the pieces in one package. */
export function getDefaultPortion(
  item: Item,
  action: StorageAction,
): PortionName {
  if (action !== 'open' || !hasSeveralPieces(item)) {
    return 'all';
  }
  const { quantity } = getRequestedQuantity(
    { action, name: item.name, extent: { kind: 'unspecified' } },
    item,
  );
  return quantity === 1 ? 'one' : 'all';
}

export function convertToPortionInput(
  amount: Amount,
  portion: Portion,
  locale: string,
): PortionInput {
  const quantity = getPortionQuantity(amount, portion);
  return {
    portionName: typeof portion === 'number' ? null : portion,
    quantityText: convertToAmountInput({ ...amount, quantity }, locale)
      .quantityText,
  };
}

/** Parses a `PortionInput`. The displayed quantity of `amount` gives `all`, although it is rounded. */
export function createPortionSchema(
  amount: Amount,
  locale: string,
): z.ZodType<Portion, PortionInput> {
  const displayAmount = convertToDisplayAmount(amount, locale);
  const { unitName } = displayAmount;
  const totalValues = [displayAmount.value, roundDisplayValue(displayAmount)];
  const valueSchema = quantityTextSchema.refine(
    value => value <= Math.max(...totalValues),
    `You only have ${formatAmountText(amount, locale)}.`,
  );

  return portionInputSchema.transform(
    ({ portionName, quantityText }, context): Portion => {
      if (portionName !== null) {
        return portionName;
      }
      const { data: value, error } = valueSchema.safeParse(quantityText);
      if (error) {
        context.addIssue(error.issues[0].message);
        return z.NEVER;
      }
      if (value >= Math.min(...totalValues)) {
        return 'all';
      }
      const typedAmount = convertToStoredAmount({ value, unitName }, locale);
      return roundQuantity(convertQuantity(typedAmount, amount.unit) ?? value);
    },
  );
}
