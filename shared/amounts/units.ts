import { MAX_QUANTITY, UNITS, type Amount, type Unit } from '../records/item';
import { hasUsVolumes, usesAmericanEnglish } from '../region';
import { convertQuantity, roundQuantity } from './quantity';

interface UnitDefinition {
  /** The stored unit. */
  unit: Unit;
  /** The size in `unit`; 1 when absent. */
  size?: number;
  usSize?: number;
}

const MEASURE_UNITS: Record<string, UnitDefinition> = {
  oz: { unit: 'g', size: 28.349523 },
  lb: { unit: 'g', size: 453.59237 },
  'fl oz': { unit: 'ml', size: 28.413063, usSize: 29.57353 },
  cup: { unit: 'ml', size: 250, usSize: 236.588 },
  pint: { unit: 'ml', size: 568.26125, usSize: 473.176473 },
  quart: { unit: 'ml', size: 1136.5225, usSize: 946.352946 },
  gallon: { unit: 'ml', size: 4546.09, usSize: 3785.411784 },
};

export const OUNCES_PER_POUND = 16;

export const PACKAGE_UNIT_NAMES = [
  'tin',
  'can',
  'jar',
  'bottle',
  'bag',
  'box',
  'carton',
  'tub',
  'pot',
  'punnet',
  'tray',
  'pouch',
  'sachet',
  'tube',
];
const AMERICAN_UNIT_NAMES: Partial<Record<string, string>> = {
  tin: 'can',
  pot: 'tub',
  punnet: 'carton',
  sachet: 'pack',
};
export const PIECE_UNIT_NAMES = [
  'portion',
  'loaf',
  'bunch',
  'head',
  'slice',
  'fillet',
  'clove',
  'bulb',
  'block',
  'bar',
  'stick',
  'roll',
];
export const IMPERIAL_UNIT_NAMES = Object.keys(MEASURE_UNITS);

const UNIT_DEFINITIONS = new Map<string, UnitDefinition>([
  ...UNITS.map(unit => [unit, { unit }] as const),
  ...Object.entries(MEASURE_UNITS),
  ...PACKAGE_UNIT_NAMES.map(name => [name, { unit: 'pack' }] as const),
  ...PIECE_UNIT_NAMES.map(name => [name, { unit: 'pcs' }] as const),
]);

const THOUSANDFOLD_UNITS: Partial<Record<Unit, Unit>> = { g: 'kg', ml: 'l' };

/** An amount as the user gives and sees it. `unitName` is a stored unit or a display unit. */
export interface DisplayAmount {
  value: number;
  unitName: string;
}

function getUnitSize(
  { size = 1, usSize = size }: UnitDefinition,
  locale: string,
): number {
  return usSize !== size && hasUsVolumes(locale) ? usSize : size;
}

/** Returns the name under which `locale` shows the stored `unitName`: "can" for "tin" in en-US. */
export function getRegionalUnitName(unitName: string, locale: string): string {
  const americanName = AMERICAN_UNIT_NAMES[unitName];
  return americanName && usesAmericanEnglish(locale) ? americanName : unitName;
}

/** Returns the grams or millilitres in one of `IMPERIAL_UNIT_NAMES`. */
export function getImperialUnitSize(unitName: string, locale: string): number {
  return getUnitSize(MEASURE_UNITS[unitName], locale);
}

/** Returns the metric amount to store, which remembers `unitName`. It does not check the quantity's range. */
export function convertToStoredAmount(
  { value, unitName }: DisplayAmount,
  locale: string,
): Amount {
  const definition = UNIT_DEFINITIONS.get(unitName) ?? { unit: 'pcs' };
  const { unit } = definition;
  const quantity = value * getUnitSize(definition, locale);
  const displayUnit = unitName === unit ? undefined : unitName;
  const largerUnit = THOUSANDFOLD_UNITS[unit];
  return largerUnit && quantity > (displayUnit ? 1000 : MAX_QUANTITY)
    ? {
        quantity: roundQuantity(quantity / 1000),
        unit: largerUnit,
        displayUnit,
      }
    : { quantity: roundQuantity(quantity), unit, displayUnit };
}

/** Hides the rounding of `storedQuantity`, from which `value` is converted: 0.113 kg is 0.25 lb, not 0.249 lb. */
function roundConvertedValue(value: number, storedQuantity: number): number {
  const shortValue = Number(value.toFixed(2));
  const isEquivalent =
    roundQuantity((storedQuantity * shortValue) / value) === storedQuantity;
  return Number((isEquivalent ? shortValue : value).toPrecision(3));
}

/** Returns whether the stored quantity of `amount` is in (0, MAX_QUANTITY]. */
export function isStorableAmount(
  amount: DisplayAmount,
  locale: string,
): boolean {
  const { quantity } = convertToStoredAmount(amount, locale);
  return quantity > 0 && quantity <= MAX_QUANTITY;
}

/** Falls back to the stored unit when `displayUnit` is absent, unknown or of another dimension. */
export function convertToDisplayAmount(
  amount: Amount,
  locale: string,
): DisplayAmount {
  const { displayUnit = '' } = amount;
  const definition = UNIT_DEFINITIONS.get(displayUnit);
  const quantity = definition ? convertQuantity(amount, definition.unit) : null;
  if (!definition || quantity === null) {
    return { value: amount.quantity, unitName: amount.unit };
  }
  const value = quantity / getUnitSize(definition, locale);
  return {
    value: definition.size
      ? roundConvertedValue(value, amount.quantity)
      : value,
    unitName: displayUnit,
  };
}
