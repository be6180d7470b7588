import pluralize from 'pluralize';
import {
  IMPERIAL_UNIT_NAMES,
  PACKAGE_UNIT_NAMES,
  PIECE_UNIT_NAMES,
  type DisplayAmount,
} from '../../../shared/amounts/units';
import { splitList } from '../../../shared/food/words';
import { foldText } from '../../../shared/text';

interface UnitRow {
  unitName: string;
  /** How many of `unitName` one written unit is; 1 when absent. */
  value?: number;
  /** Singular English spellings. */
  spellings: string;
  /** Trade codes and other languages, which are not units in an English sentence. */
  codes?: string;
}

const UNIT_ROWS: UnitRow[] = [
  {
    unitName: 'g',
    spellings: 'g, gr, gm, gram, gramme',
    codes: 'gramm, gramo, grammi',
  },
  {
    unitName: 'kg',
    spellings: 'kg, kilo, kilogram, kilogramme',
    codes: 'kilogramm',
  },
  { unitName: 'oz', spellings: 'oz, ounce' },
  { unitName: 'lb', spellings: 'lb, pound' },
  { unitName: 'ml', spellings: 'ml, mil, millilitre, milliliter' },
  { unitName: 'ml', value: 4.929, spellings: 'tsp, teaspoon' },
  { unitName: 'ml', value: 10, spellings: 'cl, centilitre, centiliter' },
  { unitName: 'ml', value: 14.787, spellings: 'tbsp, tablespoon' },
  { unitName: 'ml', value: 100, spellings: 'dl, decilitre, deciliter' },
  {
    unitName: 'l',
    spellings: 'l, ltr, litre, liter',
    codes: 'lt, litro, litri',
  },
  { unitName: 'fl oz', spellings: 'fl oz, floz, fluid ounce' },
  { unitName: 'cup', spellings: 'cup' },
  { unitName: 'pint', spellings: 'pt, pint' },
  { unitName: 'quart', spellings: 'qt, quart' },
  { unitName: 'gallon', spellings: 'gal, gallon' },
  {
    unitName: 'pack',
    spellings: `pack, pk, packet, pkt, package, pkg, multipack, container,
      envelope, jug, case, crate, sack, net, basket, sleeve, canister, clamshell`,
    codes: `paquet, boite, bocal, bouteille, packung, dose, dosen, glas, flasche,
      flaschen, conf, confezione, paquete, lata, botella, pak`,
  },
  {
    unitName: 'pcs',
    spellings: `pc, piece, count, ct, stalk, sprig, ear, rasher, ball, wedge,
      wheel, log, sheet, strip, link, knob, slab, chunk, bundle, rib, handful,
      bowl, plate, batch`,
    codes:
      'each, ea, unit, item, nos, unite, stuck, stk, pz, pezzi, unidad, unidades, ud, stuk',
  },
  { unitName: 'pcs', value: 12, spellings: 'dozen, doz' },
  { unitName: 'portion', spellings: 'serving' },
  { unitName: 'bottle', spellings: 'btl' },
  { unitName: 'carton', spellings: 'ctn' },
  ...[...PACKAGE_UNIT_NAMES, ...PIECE_UNIT_NAMES].map(unitName => ({
    unitName,
    spellings: unitName,
  })),
];

const MEASURE_UNIT_NAMES = ['g', 'kg', 'ml', 'l', ...IMPERIAL_UNIT_NAMES];

function listInflections(list?: string): string[] {
  return list
    ? splitList(list).flatMap(singular => [
        singular,
        pluralize.plural(singular),
      ])
    : [];
}

function indexUnits(
  column: 'spellings' | 'codes',
): ReadonlyMap<string, DisplayAmount> {
  return new Map(
    UNIT_ROWS.flatMap(row => {
      const amount = { value: row.value ?? 1, unitName: row.unitName };
      return listInflections(row[column]).map(
        spelling => [spelling, amount] as const,
      );
    }),
  );
}

/** The amount that each lowercase English unit stands for: "cl" is 10 ml. */
export const UNITS_BY_SPELLING = indexUnits('spellings');
const UNITS_BY_CODE = indexUnits('codes');

/** Returns the amount that one written unit stands for. Case, accents, periods and "(s)" are ignored. */
export function findUnit(text: string): DisplayAmount | undefined {
  const spelling = foldText(text)
    .replace('(s)', '')
    .replace(/[\s._]+/g, ' ')
    .trim();
  return UNITS_BY_SPELLING.get(spelling) ?? UNITS_BY_CODE.get(spelling);
}

/** Returns whether `unitName` is a weight or a volume. */
export function isMeasureUnit(unitName: string): boolean {
  return MEASURE_UNIT_NAMES.includes(unitName);
}
