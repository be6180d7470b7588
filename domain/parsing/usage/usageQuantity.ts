import { convertQuantity } from '../../../shared/amounts/quantity';
import { parseFoodName } from '../../../shared/food/parseFoodName';
import type { Amount, Item, Unit } from '../../../shared/records/item';
import { isCountableUnit } from '../../items/quantityStep';
import { isPluralName } from '../voice/phrases';
import type { UsageAction, UsageStatement } from './types';

/** How much of one item a statement asks for, in the item's unit. It can exceed the item's quantity. */
interface RequestedQuantity {
  quantity: number;
  isAssumed: boolean;
}

/** Packages that hold one piece, so that "two yogurts" is two pots. */
const SINGLE_PIECE_PACKAGES = ['pot', 'can', 'bottle', 'pouch', 'sachet'];
/** Pieces that are bought whole, as a package is. */
const WHOLE_PIECE_UNITS = ['loaf', 'head', 'bunch', 'bulb', 'block', 'bar'];

/** Converts between mass and volume at the density of water. */
const WATER_EQUIVALENT_UNITS: Partial<Record<Unit, Unit>> = {
  g: 'ml',
  kg: 'l',
  ml: 'g',
  l: 'kg',
};

function isPackageAmount({ unit, displayUnit = '' }: Amount): boolean {
  return unit === 'pack' || WHOLE_PIECE_UNITS.includes(displayUnit);
}

/** Returns whether one of `amount` is one of `item`: two onions are not two bags, and two slices not two loaves. */
function hasSameCountUnit(
  amount: Amount,
  hasUnit: boolean,
  item: Item,
): boolean {
  const hasPluralName = isPluralName(item.name);
  if (isPackageAmount(amount)) {
    return (
      isPackageAmount(item) ||
      item.categoryId === 'canned' ||
      (!item.displayUnit && !hasPluralName)
    );
  }
  if (item.unit === 'pack') {
    return (
      !hasUnit &&
      (!hasPluralName || SINGLE_PIECE_PACKAGES.includes(item.displayUnit ?? ''))
    );
  }
  if (!hasUnit) {
    return true;
  }
  return item.displayUnit
    ? item.displayUnit === amount.displayUnit
    : item.quantity > amount.quantity;
}

/** One of several pieces, or else half. */
function assumePartialQuantity({ quantity, unit }: Item): RequestedQuantity {
  return {
    quantity: isCountableUnit(unit) && quantity > 1 ? 1 : quantity / 2,
    isAssumed: true,
  };
}

/** Estimates a mass of an item measured by volume, or the reverse, if the item holds that much. */
function estimateQuantity(amount: Amount, item: Item): RequestedQuantity {
  const unit = WATER_EQUIVALENT_UNITS[amount.unit];
  const quantity = unit
    ? convertQuantity({ ...amount, unit }, item.unit)
    : null;
  return quantity !== null && quantity <= item.quantity
    ? { quantity, isAssumed: true }
    : assumePartialQuantity(item);
}

function convertSpokenAmount(
  amount: Amount,
  hasUnit: boolean,
  item: Item,
): RequestedQuantity {
  const quantity = convertQuantity(amount, item.unit);
  if (
    quantity !== null &&
    (!isCountableUnit(item.unit) || hasSameCountUnit(amount, hasUnit, item))
  ) {
    return { quantity, isAssumed: false };
  }
  // An item that is not counted in packages is taken to be one package.
  return isPackageAmount(amount)
    ? { quantity: amount.quantity * item.quantity, isAssumed: true }
    : estimateQuantity(amount, item);
}

function assumeQuantity(action: UsageAction, item: Item): RequestedQuantity {
  if (action === 'open') {
    const { quantity } = convertSpokenAmount(
      { quantity: 1, unit: 'pack' },
      true,
      item,
    );
    return { quantity, isAssumed: false };
  }
  // Raw meat, fish and dishes are usually cooked whole.
  const { kind } = parseFoodName(item.name).food;
  return ['meat', 'seafood', 'cut', 'meatProduct', 'dish'].includes(kind)
    ? { quantity: item.quantity, isAssumed: true }
    : assumePartialQuantity(item);
}

export function getRequestedQuantity(
  { action, extent }: UsageStatement,
  item: Item,
): RequestedQuantity {
  switch (extent.kind) {
    case 'amount':
      return convertSpokenAmount(extent.amount, extent.hasUnit, item);
    case 'fraction':
      return { quantity: item.quantity * extent.fraction, isAssumed: false };
    case 'everyItem':
      return { quantity: item.quantity, isAssumed: false };
    case 'some':
      return assumePartialQuantity(item);
    case 'unspecified':
      return assumeQuantity(action, item);
  }
}
