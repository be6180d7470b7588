import { quantitySchema, type Unit } from '../../shared/records/item';

const STEP_SIZES: Record<Unit, number> = {
  pcs: 1,
  pack: 1,
  g: 50,
  ml: 50,
  kg: 0.5,
  l: 0.5,
};

export function isCountableUnit(unit: Unit): boolean {
  return unit === 'pcs' || unit === 'pack';
}

/** Returns the next multiple of the unit's step size in `direction`, or null when it is not a valid quantity. */
export function stepQuantity(
  quantity: number,
  unit: Unit,
  direction: 'up' | 'down',
): number | null {
  const stepSize = STEP_SIZES[unit];
  const stepCount =
    direction === 'up'
      ? Math.floor(quantity / stepSize) + 1
      : Math.ceil(quantity / stepSize) - 1;
  return quantitySchema.safeParse(stepCount * stepSize).data ?? null;
}
