import { quantitySchema, type Unit } from '../../shared/records/item';

const DEFAULT_STEP_SIZE = 1;
const STEP_SIZES: Partial<Record<string, number>> = {
  g: 50,
  ml: 50,
  kg: 0.5,
  l: 0.5,
  lb: 0.5,
  cup: 0.5,
  gallon: 0.5,
};

export function isCountableUnit(unit: Unit): boolean {
  return unit === 'pcs' || unit === 'pack';
}

/** Returns the next multiple of the unit's step size in `direction`, or null when it is not a valid quantity. */
export function stepQuantity(
  quantity: number,
  unitName: string,
  direction: 'up' | 'down',
): number | null {
  const stepSize = STEP_SIZES[unitName] ?? DEFAULT_STEP_SIZE;
  const stepCount =
    direction === 'up'
      ? Math.floor(quantity / stepSize) + 1
      : Math.ceil(quantity / stepSize) - 1;
  return quantitySchema.safeParse(stepCount * stepSize).data ?? null;
}
