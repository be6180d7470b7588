import type { CategoryId } from '../../../../shared/food/categories';
import { createWordSet, splitList } from '../../../../shared/food/words';
import type { Unit } from '../../../../shared/records/item';
import { PhraseSet } from '../phraseSet';

/** One spoken unit equals `factor` of `unit`. */
export interface UnitConversion {
  unit: Unit;
  factor: number;
}

// Pints, quarts, gallons, cups and fluid ounces are US measures.
const UNIT_ROWS: [unit: Unit, factor: number, spellings: string][] = [
  ['g', 1, 'g, gr, gm, gms, gram, grams, gramme, grammes'],
  ['g', 28.3495, 'oz, ounce, ounces'],
  ['g', 453.592, 'lb, lbs, pound, pounds'],
  [
    'kg',
    1,
    'kg, kgs, kilo, kilos, kilogram, kilograms, kilogramme, kilogrammes',
  ],
  [
    'ml',
    1,
    'ml, mls, mil, mils, millilitre, millilitres, milliliter, milliliters',
  ],
  ['ml', 4.929, 'tsp, teaspoon, teaspoons'],
  ['ml', 10, 'cl, centilitre, centilitres, centiliter, centiliters'],
  ['ml', 14.787, 'tbsp, tablespoon, tablespoons'],
  ['ml', 29.5735, 'fl oz, fl . oz, floz, fluid ounce, fluid ounces'],
  ['ml', 100, 'dl, decilitre, decilitres, deciliter, deciliters'],
  ['ml', 236.588, 'cup, cups'],
  ['ml', 473.176, 'pt, pint, pints'],
  ['ml', 946.353, 'qt, quart, quarts'],
  ['ml', 3785.41, 'gal, gallon, gallons'],
  ['l', 1, 'l, ltr, ltrs, litre, litres, liter, liters'],
  [
    'pack',
    1,
    `pack, packs, pk, packet, packets, package, packages, pkg, multipack,
    multipacks, can, cans, tin, tins, jar, jars, bottle, bottles, bag, bags,
    box, boxes, carton, cartons, tub, tubs, pot, pots, punnet, punnets, tray,
    trays, container, containers, pouch, pouches, sachet, sachets, envelope,
    envelopes, tube, tubes, jug, jugs, case, cases, crate, crates, sack, sacks,
    net, nets, basket, baskets, sleeve, sleeves, canister, canisters,
    clamshell, clamshells`,
  ],
  [
    'pcs',
    1,
    `pc, pcs, piece, pieces, count, ct, bunch, bunches, head, heads, loaf,
    loaves, stick, sticks, stalk, stalks, sprig, sprigs, ear, ears, bulb, bulbs,
    clove, cloves, slice, slices, rasher, rashers, fillet, fillets, block,
    blocks, bar, bars, ball, balls, wedge, wedges, wheel, wheels, log, logs,
    sheet, sheets, strip, strips, link, links, knob, knobs, slab, slabs, chunk,
    chunks, bundle, bundles, roll, rolls, rib, ribs, handful, handfuls, portion,
    portions, serving, servings, bowl, bowls, plate, plates, batch, batches`,
  ],
];

export const UNIT_CONVERSIONS = new Map<string, UnitConversion>(
  UNIT_ROWS.flatMap(([unit, factor, spellings]) =>
    splitList(spellings).map(spelling => [spelling, { unit, factor }] as const),
  ),
);

export const UNIT_SPELLINGS = new PhraseSet(
  [...UNIT_CONVERSIONS.keys()].join(),
);

/** Abbreviations whose period does not end a sentence: "2 lb. beef". */
export const DOTTED_ABBREVIATIONS = createWordSet(
  'oz, lb, lbs, pt, qt, gal, pkg, tsp, tbsp',
);

/**
 * Units that are also foods. Without "of", they count only the listed category:
 * "two loaves ciabatta" is one item and "two loaves milk" is two.
 */
export const FOOD_UNIT_CATEGORIES = new Map<string, CategoryId>([
  ['loaf', 'bakery'],
  ['clove', 'potatoes'],
  ['rasher', 'cured_meat'],
  ['fillet', 'fish'],
  ['roll', 'fresh_pasta'],
  ['rib', 'crisp_vegetables'],
]);

/** Containers that imply a shelf-stable food: "a tin of tuna". */
export const CANNING_CONTAINERS = createWordSet(
  'can, cans, tin, tins, jar, jars',
);

/** Words that can stand between a number and its unit: "two big bags". */
export const UNIT_ADJECTIVES = new PhraseSet(`big, large, extra large, small,
  little, medium, huge, tiny, mini, jumbo, giant, family, size, sized, whole,
  full, new, fresh, nice, more, extra, thick, thin, regular, open, opened,
  unopened, plastic, glass, squeezy`);
