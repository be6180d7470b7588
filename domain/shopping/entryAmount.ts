import { convertQuantity, roundQuantity } from '../../shared/amounts/quantity';
import {
  MAX_QUANTITY,
  type Amount,
  type Unit,
} from '../../shared/records/item';
import { isCountableUnit } from '../items/quantityStep';

/** Returns undefined for an entry without a quantity. A quantity without a unit counts pieces. */
export function getEntryAmount({
  quantity,
  unit = 'pcs',
  displayUnit,
}: Partial<Amount>): Amount | undefined {
  return quantity === undefined ? undefined : { quantity, unit, displayUnit };
}

/** True for "6", and false for "6 slices" or "6 packs". */
export function isPieceCount({ unit, displayUnit }: Amount): boolean {
  return unit === 'pcs' && displayUnit === undefined;
}

function getCountUnitName({ unit, displayUnit }: Amount): string {
  return displayUnit === 'tin' ? 'can' : (displayUnit ?? unit);
}

function addInUnit(
  first: Amount,
  second: Amount,
  unit: Unit,
): Amount | undefined {
  const firstQuantity = convertQuantity(first, unit);
  const secondQuantity = convertQuantity(second, unit);
  if (firstQuantity === null || secondQuantity === null) {
    return undefined;
  }
  const quantity = roundQuantity(firstQuantity + secondQuantity);
  return quantity <= MAX_QUANTITY
    ? { quantity, unit, displayUnit: first.displayUnit }
    : undefined;
}

/**
 * Returns the sum in the unit of `first`, or in kg or l when it exceeds `MAX_QUANTITY`.
 * Returns undefined when no single amount holds it, as for 2 cloves and 1 bulb.
 */
export function addAmounts(first: Amount, second: Amount): Amount | undefined {
  if (
    isCountableUnit(first.unit) &&
    getCountUnitName(first) !== getCountUnitName(second)
  ) {
    return undefined;
  }
  return (
    addInUnit(first, second, first.unit) ??
    addInUnit(first, second, 'kg') ??
    addInUnit(first, second, 'l')
  );
}
