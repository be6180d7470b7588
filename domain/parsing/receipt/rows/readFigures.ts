import round from 'lodash/round';
import type { DisplayAmount } from '../../../../shared/amounts/units';
import { parseAmount } from '../../amounts/parseAmount';

/** The numbers of one row, and the text that remains without them. */
export interface RowFigures {
  description: string;
  /** The line total; negative for a discount. */
  price?: number;
  unitPrice?: number;
  count?: number;
  weight?: DisplayAmount;
}

/** Longer lines are prose. The limit also bounds the backtracking of every row pattern. */
const MAX_ROW_LENGTH = 240;

const WEIGHT_UNIT = '(?:kg|lbs?|oz|g)';
const NOT_A_SIZE = String.raw`(?!\d* ?(?:%|(?:kg|lbs?|oz|fl|fz|ml|l|lt|ltr|lit(?:re|er)s?|ounces?|pounds?)\b)|\d*g\b)`;
const MONEY = String.raw`[$£€]?(\d{0,4}\.\d{2,3})${NOT_A_SIZE}`;
const OFFER = String.raw`(\d\d?) ?(?:kg|lb)? ?(?:for|/) ?`;
const PER_UNIT = String.raw` ?(?:(?:[$£€]?/|per\b) ?(?:\d{0,3} ?[a-z]{1,5}\b)?|(?:each|ea)\b)`;
const AMOUNT = String.raw`(?<![\w.])(?:([\d.]{1,6} ?${WEIGHT_UNIT})(?: net)?|(\d\d?)(?: ?ea\.?)?)`;

/** "2 @ 0.65", "0.8 kg @ £0.90/kg" or "1 @ 2 for 7.00". */
const MULTIPLIER_PATTERN = new RegExp(
  `(?:${AMOUNT} ?)?@ ?(?:${OFFER})?${MONEY}(?:${PER_UNIT})?`,
  'i',
);
/** The start of a unit price without "@": "£0.90/kg", "0.65 each" or "2 for 7.00". */
const UNIT_PRICE_START_PATTERN = new RegExp(
  String.raw`(?<![\w.$£€/])(?=${OFFER}${MONEY}|${MONEY}${PER_UNIT})`,
  'i',
);
const LABELLED_AMOUNT_PATTERN = new RegExp(
  String.raw`\b(?:qty|quantity|weight)\W{0,3}${AMOUNT}(?:\.0+)?(?![\w.])`,
  'i',
);
/** "2 x Milk", "2 of: Milk", "(2) Milk", or a table cell on its own line. */
const LEADING_COUNT_PATTERN = /^\(?(\d\d?)(?:\)| ?x(?= \D|$)| of:| qty|$)/i;
/** A recognizer can read a tax flag as up to two more digits. */
const PRICE_PATTERN = new RegExp(
  String.raw`((?<!\w)-[$£€]?|[$£€]-?)?(?<![\d.])(\d{1,4}\.\d\d|(?<!\w)\.\d\d)${NOT_A_SIZE}(?![./:-]\d\d)(?:\d\d?$|(?!\d))(-(?!\d))?`,
  'gi',
);

/** Rewrites other notations and common recognition errors, in order. */
const TEXT_REPAIRS: [pattern: RegExp, replacement: string][] = [
  [/[\s|\p{Cc}\p{Cf}\p{Surrogate}]+/gu, ' '],
  [/[−–—]/g, '-'],
  [/×/g, 'x'],
  [/&amp;/g, '&'],
  [/^(?:we sent:?|substitute:|delivered:) /i, ''],
  [/\bEUR ?(?=-?\d)/g, '€'],
  [/\bGBP ?(?=-?\d)/g, '£'],
  [/([$£€]) (?=\d)/g, '$1'],
  [/^ ?- (?=[$£€])/, '-'],
  [/(?<=\d),(?=\d{3}\.\d\d)/g, ''], // 1,200.00
  [/(?<=\d)(?:,| ?[.,] )(?=\d\d(?![\d.%]|[a-z]{2}))/gi, '.'], // 3,99 and 3. 99
  [/([$£€]\d\d?)(?::| 1?\.| )(?=\d\d\b(?!\.))/g, '$1.'], // $3 59 and $3 .59
  [/\bS(?=\d\d?\.\d\d)/g, '$'], // S3.99
  [/\b[Oo](?=\.\d)/g, '0'], // O.99
  [/(?<=\d\.[\dOo]?)[Oo](?=[\dOo]?\b)/g, '0'], // 3.OO
  [/(?<=\d\.)[Il](?=\d\b)|(?<![a-zA-Z])[Il](?=\.\d\d)/g, '1'], // l.99
  [/(?<=\.\d\d ?|\d |\/ ?)[1I]bs?\b/g, 'lb'], // 1.50 1b
  [/(?<=[\d/] ?)k9\b/g, 'kg'], // 1.50 k9
  [/^(\d\d?)(?: ?[gQe©®] | [068] |[08](?=\$))(?=[$£€]?\d+\.\d\d)/, '$1 @ '], // 2 © 0.65
  [/(?<=\.\d+ ?(?:kg|lb)) [^\s@]{1,2} (?=(?:1 lb|\S+) ?\/)/i, ' @ '], // 1.50 lb 8 0.59/lb
  [/(?<=\d) g\b/g, 'g'],
  [/(?<![\w.])(\d\d)p\b/g, '£0.$1'], // 65p
  [new RegExp(`(?<=${AMOUNT} ?)(?:x|at)(?= ?(?:${OFFER})?${MONEY})`, 'i'), '@'],
];

/** Returns `text` in the notation that `readFigures` expects. */
export function repairRowText(text: string): string {
  return TEXT_REPAIRS.reduce(
    (repairedText, [pattern, replacement]) =>
      repairedText.replace(pattern, replacement),
    text
      .replace(/[™\s]+/g, ' ')
      .normalize('NFKC')
      .slice(0, MAX_ROW_LENGTH),
  ).trim();
}

export function isSamePrice(price: number, otherPrice: number): boolean {
  // Shops round a weighed price in either direction.
  return Math.abs(price - otherPrice) < 0.015;
}

function readAmount(
  weightText?: string,
  countText?: string,
): Partial<RowFigures> {
  const weight = weightText && parseAmount(weightText, '.');
  if (weight) {
    return { weight };
  }
  return countText ? { count: Number(countText) } : {};
}

function extractMultiplier(figures: RowFigures): RowFigures {
  const text = figures.description.includes('@')
    ? figures.description
    : figures.description.replace(UNIT_PRICE_START_PATTERN, '@');
  const match = MULTIPLIER_PATTERN.exec(text);
  if (!match) {
    return figures;
  }
  const [matchText, weightText, countText, offerCountText = '1', priceText] =
    match;
  return {
    description: text.replace(matchText, ' '),
    unitPrice: Number(priceText) / Math.max(1, Number(offerCountText)),
    ...readAmount(weightText, countText),
  };
}

function extractLabelledAmount(figures: RowFigures): RowFigures {
  const [matchText = '', weightText, countText] =
    LABELLED_AMOUNT_PATTERN.exec(figures.description) ?? [];
  return {
    ...figures,
    ...readAmount(weightText, countText),
    description: figures.description.replace(matchText, ''),
  };
}

function extractLeadingCount(figures: RowFigures): RowFigures {
  const [matchText = '', countText] =
    LEADING_COUNT_PATTERN.exec(figures.description) ?? [];
  return {
    ...readAmount(undefined, countText),
    ...figures,
    description: figures.description.slice(matchText.length).trim(),
  };
}

/** The last price is the line total, and a price before it is the unit price. */
function extractPrices(figures: RowFigures): RowFigures {
  const text = figures.description;
  const matches = [...text.matchAll(PRICE_PATTERN)];
  const lastMatch = matches.at(-1);
  if (!lastMatch) {
    return figures;
  }
  const [, prefix = '', priceText, minusSuffix] = lastMatch;
  const textParts = text.replace(PRICE_PATTERN, '\n').split('\n');
  const sign = prefix.includes('-') || minusSuffix ? -1 : 1;
  return {
    ...(matches.length > 1 && { unitPrice: Number(matches[0][2]) }),
    ...figures,
    price: sign * Number(priceText),
    description: textParts.map(part => part.trim()).find(Boolean) ?? '',
  };
}

/** Splits a repaired row into its description and its numbers. */
export function readFigures(text: string): RowFigures {
  // A former price after the line total is not a second price: "4.00 WAS 4.54".
  const description = text.replace(
    /(\.\d\d\b.*?)\b(?:was|reg|you saved?|saved?)\b.*/i,
    '$1',
  );
  return [
    extractMultiplier,
    extractLabelledAmount,
    extractLeadingCount,
    extractPrices,
  ].reduce<RowFigures>((figures, extract) => extract(figures), { description });
}

/** Returns the line total that a count or weight and a unit price imply. */
export function multiplyUnitPrice({
  unitPrice,
  count,
  weight,
}: RowFigures): number | undefined {
  // A weight in grams is priced by the kilogram.
  const factor =
    weight?.unitName === 'g' ? weight.value / 1000 : (weight?.value ?? count);
  return unitPrice && factor ? round(unitPrice * factor, 2) : undefined;
}
