import { splitList } from '../../../shared/food/words';

function assignValues(
  list: string,
  firstValue: number,
  step: number,
): [string, number][] {
  return splitList(list).map((word, index) => [
    word,
    firstValue + index * step,
  ]);
}

export const CARDINALS = new Map([
  ...assignValues(
    `zero, one, two, three, four, five, six, seven, eight, nine, ten, eleven,
    twelve, thirteen, fourteen, fifteen, sixteen, seventeen, eighteen, nineteen`,
    0,
    1,
  ),
  ...assignValues(
    'twenty, thirty, forty, fifty, sixty, seventy, eighty, ninety',
    20,
    10,
  ),
]);

export const ORDINALS = new Map([
  ...assignValues(
    `first, second, third, fourth, fifth, sixth, seventh, eighth, ninth, tenth,
    eleventh, twelfth, thirteenth, fourteenth, fifteenth, sixteenth,
    seventeenth, eighteenth, nineteenth`,
    1,
    1,
  ),
  ...assignValues('twentieth, thirtieth', 20, 10),
]);

export const DENOMINATORS = new Map([
  ['half', 2],
  ['third', 3],
  ['thirds', 3],
  ['quarter', 4],
  ['quarters', 4],
  ['fourth', 4],
  ['fourths', 4],
  ['eighth', 8],
  ['eighths', 8],
]);

export const APPROXIMATE_COUNTS = new Map([
  ['another', 1],
  ['couple', 2],
  ['pair', 2],
  ['few', 3],
  ['several', 3],
]);
