import { roundQuantity } from '../../shared/amounts/quantity';
import {
  convertToDisplayAmount,
  getRegionalUnitName,
  OUNCES_PER_POUND,
  type DisplayAmount,
} from '../../shared/amounts/units';
import { classifyFoodName } from '../../shared/food/classifyFoodName';
import { PRODUCE_KINDS } from '../../shared/food/foodKinds';
import { getLocale, hasUsVolumes, type Region } from '../../shared/region';
import type { Ingredient } from './recipe';

export const SPOON_SIZES_ML = { tsp: 5, tbsp: 15 };

/** Smaller volumes are given in spoons. */
const MIN_POURED_VOLUME_ML = 50;

export function isSpoonUnit(
  unitName: string,
): unitName is keyof typeof SPOON_SIZES_ML {
  return unitName in SPOON_SIZES_ML;
}

/** Rounds to the nearest positive multiple of `step`. */
function roundToStep(value: number, step: number): number {
  return roundQuantity(Math.max(1, Math.round(value / step)) * step);
}

function convertToSpoons(volumeMl: number): DisplayAmount {
  const tablespoonCount = volumeMl / SPOON_SIZES_ML.tbsp;
  return tablespoonCount < 1
    ? {
        value: roundToStep(volumeMl / SPOON_SIZES_ML.tsp, 0.25),
        unitName: 'tsp',
      }
    : { value: roundToStep(tablespoonCount, 0.5), unitName: 'tbsp' };
}

function roundMetricAmount(quantity: number, unit: 'g' | 'ml'): DisplayAmount {
  return quantity < 1000
    ? { value: roundToStep(quantity, quantity < 20 ? 1 : 5), unitName: unit }
    : {
        value: roundToStep(quantity / 1000, 0.05),
        unitName: unit === 'g' ? 'kg' : 'l',
      };
}

function convertMass(massGrams: number, region: Region): DisplayAmount {
  if (region.unitSystem === 'metric') {
    return roundMetricAmount(massGrams, 'g');
  }
  const { value: ounceCount } = convertToDisplayAmount(
    { quantity: massGrams, unit: 'g', displayUnit: 'oz' },
    getLocale(region),
  );
  return Math.round(ounceCount) < OUNCES_PER_POUND
    ? {
        value: roundToStep(ounceCount, ounceCount < 4 ? 0.25 : 1),
        unitName: 'oz',
      }
    : {
        value: roundToStep(ounceCount / OUNCES_PER_POUND, 0.25),
        unitName: 'lb',
      };
}

/** Measuring cups come in quarters and thirds. */
function roundCupCount(cupCount: number): number {
  const nearestQuarter = roundToStep(cupCount, 1 / 4);
  const nearestThird = roundToStep(cupCount, 1 / 3);
  return Math.abs(nearestThird - cupCount) < Math.abs(nearestQuarter - cupCount)
    ? nearestThird
    : nearestQuarter;
}

function convertVolume(volumeMl: number, region: Region): DisplayAmount {
  if (volumeMl < MIN_POURED_VOLUME_ML) {
    return convertToSpoons(volumeMl);
  }
  if (region.unitSystem === 'metric') {
    return roundMetricAmount(volumeMl, 'ml');
  }
  const locale = getLocale(region);
  const { value, unitName } = convertToDisplayAmount(
    {
      quantity: volumeMl,
      unit: 'ml',
      displayUnit: hasUsVolumes(locale) ? 'cup' : 'fl oz',
    },
    locale,
  );
  return {
    value: unitName === 'cup' ? roundCupCount(value) : roundToStep(value, 1),
    unitName,
  };
}

/** Returns the ingredient's amount multiplied by `factor`, in the region's units and rounded to what a cook can measure. */
export function scaleAmount(
  { amount, foodNames }: Ingredient,
  factor: number,
  region: Region,
): DisplayAmount | undefined {
  if (!amount) {
    return undefined;
  }
  const { unit } = amount;
  const quantity = amount.quantity * factor;
  switch (unit) {
    case 'g':
      return convertMass(quantity, region);
    case 'ml':
      return convertVolume(quantity, region);
    case 'tsp':
    case 'tbsp':
      return convertToSpoons(quantity * SPOON_SIZES_ML[unit]);
    case 'tin':
      return {
        value: roundToStep(quantity, 0.25),
        unitName: getRegionalUnitName('tin', getLocale(region)),
      };
    case 'pcs': {
      const canBeHalved = PRODUCE_KINDS.includes(
        classifyFoodName(foodNames[0]).food.kind,
      );
      return {
        value: roundToStep(quantity, canBeHalved ? 0.5 : 1),
        unitName: unit,
      };
    }
    default:
      return { value: roundToStep(quantity, 1), unitName: unit };
  }
}
