import { splitList, splitWords } from '../../shared/food/words';
import type { StorageLocation } from '../../shared/records/item';

// The first match applies, so "Garage freezer" and "Fridge, top shelf" are the appliances.
const LOCATION_SPELLINGS: [StorageLocation, string[]][] = [
  [
    'freezer',
    splitList(`freezer, deep freeze, frozen, congelateur, gefrierschrank,
      gefrierfach, gefriertruhe, tiefkuhler, congelador, congelatore, vriezer`),
  ],
  [
    'fridge',
    splitList(`fridge, refrigerator, refrigerated, refrigerate, chilled, chiller,
      crisper, frigo, refrigerateur, kuhlschrank, nevera, frigorifico,
      refrigerador, frigorifero, koelkast`),
  ],
  [
    'pantry',
    splitList(`pantry, cupboard, cupboards, larder, cabinet, shelf, spice rack,
      bread bin, dry, ambient, room temperature, room temp, placard,
      garde manger, speisekammer, vorratsschrank, despensa, dispensa, voorraadkast`),
  ],
  [
    'other',
    splitList(`other, counter, countertop, worktop, fruit bowl, cellar, basement,
      garage, autre, cave, keller, sonstiges, otro, altro`),
  ],
];

/** Returns the location that `text` mentions anywhere: "Chilled (1-5°C)". */
export function findMentionedLocation(
  text: string,
): StorageLocation | undefined {
  const words = ` ${splitWords(text.replace(/\d/g, ' ')).join(' ')} `;
  return LOCATION_SPELLINGS.find(([, spellings]) =>
    spellings.some(spelling => words.includes(` ${spelling} `)),
  )?.[0];
}

/** Returns the location that `text` names and nothing else. */
export function findExactLocation(text: string): StorageLocation | undefined {
  const words = splitWords(text).join(' ');
  return LOCATION_SPELLINGS.find(([, spellings]) =>
    spellings.includes(words),
  )?.[0];
}
