import { createWordSet } from '../../../../shared/food/words';
import { foldText } from '../../../../shared/text';
import { hasCatalogName } from '../names/expandName';
import { extractPackageSize } from '../names/extractPackageSize';
import type { RowFigures } from './readFigures';

export type RowKind =
  | 'product' // any text without a keyword, with or without a price
  | 'detail' // a price, count, weight or size without a name
  | 'heading'
  | 'nonFoodHeading'
  | 'unavailable'
  | 'substitute'
  | 'void'
  | 'discount'
  | 'fee'
  | 'tax'
  | 'subtotal'
  | 'total'
  | 'payment'
  | 'note' // a figure that is not charged, such as a former price
  | 'personal' // may identify a person or a shop
  | 'noise';

interface KeywordRule {
  kind: RowKind;
  /** Matches the lowercase description. */
  pattern: RegExp;
  /** Whether product names use the keyword too: "Total Greek yogurt". */
  isAmbiguous?: boolean;
}

/** The first matching rule applies. */
// prettier-ignore
const KEYWORD_RULES: KeywordRule[] = [
  { kind: 'void', pattern: /\b(void(ed)?|cancell?ed|correction)\b/ },
  { kind: 'substitute', pattern: /^(substituted|replaced) (with|by)\b/ },
  { kind: 'unavailable',
    pattern: /\b(unavailable|not available|(out of|not in) stock|sold out|refunded)\b|^(you ordered|ordered:|(substitute|replacement) for)\W+\w/ },
  { kind: 'subtotal',
    pattern: /\bsu[b8]\W{0,2}[t1il][o0]ta?|\b(items?|net|goods|merchandise) total|\btotal (items|before|excl?)\b|\bbalance before|^item\(?s\)?:$/ },
  { kind: 'note',
    pattern: /\b(you save|saved|price match\w*|(reg(ular)?|orig(inal)?|unit|list|retail|old)\.? price|rounding|reduction|\d{2,5} ?pts|items sold|number of items|item count)\b|^\W*(was|reg|save|spend)\b\W*(\d|$)/ },
  { kind: 'discount',
    pattern: /\b(savings?|discounts?|coupons?|cpn|promo(tions?)?|multi-?(buy|save)|vouchers?|markdown)\b|[\d%] ?off\b/ },
  { kind: 'total', pattern: /^\W*total\W+inc(l|luding)?\b|\btax\b.*\bbal$/ },
  { kind: 'product', pattern: /\bbags? (charge|fee|levy)|^grocery (non.?)?taxable/ },
  { kind: 'tax', pattern: /\b(tax(es|able)?\d?|vat|[ghpq]st|tps|tvq)\b/ },
  { kind: 'fee',
    pattern: /\b(deposit|crv|drs|(btl|bottle) dep|fees?|surcharge|levy|gratuity|pack (and|&) deliver|click (and|&) collect|ecology|enviro|redemp\w*)\b/ },
  { kind: 'note', pattern: /\b(points|earn(ed)?|spend|spent|win)\b/, isAmbiguous: true },
  { kind: 'total', isAmbiguous: true,
    pattern: /\b([t1il][o0] ?ta ?[l1i]?|to pay|(amount|balance) due)\b|^[\W\dx]*(\w\w? )?bal(ance)?\b/ },
  { kind: 'fee', isAmbiguous: true,
    pattern: /\b(delivery|shipping|service|(driver|shopper|courier) tip|donation|charges?|recycling|handling|packing|postage|round ?up)\b|^tips?\b/ },
  { kind: 'payment', isAmbiguous: true,
    pattern: /\b(visa|master ?card|amex|american express|discover|debit|credit|cash(back)?|change|tend(er|ered)?$|eft(pos)?|ebt|interac|contactless|paypal|(apple|google) pay|payment|paid|purchase|amount|card (ending|balance))\b|^\W*(card|master)\b/ },
  { kind: 'personal',
    pattern: /\w@\w+\.|www\.|https?:|[*x#]{4} ?\d|^(hi|hello|dear|mrs?|ms) \S+( \S+)?,$|\b(cashier|served by|operator|manager|address|(deliver|ship|bill) to|your shopper)\b/ },
  { kind: 'personal', isAmbiguous: true,
    pattern: /\b(member(ship)?|customer|loyalty|rewards?|clubcard|card (no|number)|account|acct|tel|thanks?)(?![\w'])|\b(name|phone) ?:/ },
  { kind: 'heading', pattern: /^\d\d-[a-z]+$/ },
  { kind: 'noise', pattern: /^((sold|supplied|use) by|best before|condition:|exp(iry|ires)?\b|buy (it )?again|add to |write a review)/ },
];

/** A street, or a British, Canadian, American or Australian postcode. */
const ADDRESS_PATTERNS = [
  /\d.* (road|rd|street|st|lane|ln|avenue|ave|drive|dr|way|close|court|crescent|gardens|grove|place|terrace|blvd|highway|hwy)\.?(,|$)/i,
  /\b([A-Z]{1,2}\d\w? \d[ABD-HJLNP-UW-Z]{2}|[A-Z]\d[A-Z] ?\d[A-Z]\d|[A-Z]{2} \d{5}|(NSW|VIC|QLD|WA|SA|TAS|ACT|NT) \d{4})$/,
];

/** Words that label a figure and name no product. */
const DETAIL_WORD_PATTERN =
  /\b(qty|quantity|each|ea|price|sale|now|final|item|line|you pay|net|gross|tare|weight|wt|manual|kg|lb|sku|upc|plu)\b/g;

const NON_FOOD_HEADING_WORDS =
  createWordSet(`household, home, cleaning, laundry, health,
  beauty, hba, toiletries, personal, pharmacy, pet, pets, merchandise, merch, nonedible, non,
  apparel, clothing, floral, stationery, electronics`);

/** Departments, the sections of an order e-mail, and column names. */
const HEADING_WORDS =
  createWordSet(`grocery, groceries, groc, produce, dairy, meat, meats,
  seafood, fish, poultry, deli, bakery, baked, goods, frozen, chilled, refrig, refrigerated,
  fridge, freezer, cupboard, pantry, ambient, fresh, food, foods, fruit, veg, vegetables, eggs,
  drinks, beverages, liquor, snacks, canned, dry, bulk, misc, miscellaneous, other, gen, general,
  care, baby, and, of, the, in, your, rest, order, ordered, details, summary, items, found,
  delivered, picked, received, substitutions, substitutes, replacements, description, product,
  products, unit, total`);

function findKeywordKind(description: string): RowKind | undefined {
  const label = description.toLowerCase();
  return KEYWORD_RULES.find(
    ({ pattern, isAmbiguous }) =>
      pattern.test(label) &&
      !(
        isAmbiguous &&
        (extractPackageSize(label).size ||
          hasCatalogName(label.replace(new RegExp(pattern, 'g'), '')))
      ),
  )?.kind;
}

function findHeadingKind(words: string[]): RowKind | undefined {
  const otherWords = words.filter(word => !HEADING_WORDS.has(word));
  if (
    words.length === 0 ||
    !otherWords.every(word => NON_FOOD_HEADING_WORDS.has(word))
  ) {
    return undefined;
  }
  return otherWords.length > 0 ? 'nonFoodHeading' : 'heading';
}

/** Returns false for tax flags and other stray letters. */
function isName(words: string[], description: string): boolean {
  return (
    words.some(word => word.length >= 3 && /[^b-df-hj-np-tv-xz]/.test(word)) ||
    words.join('').replace(/x/g, '').length >= 5 ||
    hasCatalogName(description)
  );
}

export function classifyRow({
  description,
  price,
  unitPrice,
  count,
  weight,
}: RowFigures): RowKind {
  const keywordKind = findKeywordKind(description);
  if (price !== undefined && price < 0) {
    return keywordKind === 'void' || keywordKind === 'payment'
      ? keywordKind
      : 'discount';
  }
  const { size, remainingText } = extractPackageSize(description);
  const words =
    foldText(remainingText)
      .replace(DETAIL_WORD_PATTERN, '')
      .match(/\p{L}[\p{L}&]*/gu) ?? [];
  const hasFigure =
    (price ?? unitPrice ?? count ?? weight ?? size) !== undefined;
  if (
    !hasFigure &&
    ADDRESS_PATTERNS.some(pattern => pattern.test(description))
  ) {
    return 'personal';
  }
  const headingKind = hasFigure ? undefined : findHeadingKind(words);
  const namelessKind = hasFigure ? 'detail' : 'noise';
  return (
    keywordKind ??
    headingKind ??
    (isName(words, description) ? 'product' : namelessKind)
  );
}
