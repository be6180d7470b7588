import { splitList } from '../../../shared/food/words';
import { foldText } from '../../../shared/text';
import { findUnit, isMeasureUnit } from '../amounts/unitSpellings';
import type { TableField } from './types';

/** The other columns decide which field `description` and `date` are. */
export type HeaderMeaning = TableField | 'description' | 'date';

export interface HeaderMatch {
  meaning: HeaderMeaning;
  /** Of two columns with one meaning, the lower rank is imported. */
  rank: number;
}

// In order of rank. English comes first, then French, German, Spanish, Italian and Dutch.
const HEADER_SPELLINGS: Record<HeaderMeaning, string> = {
  name: `item name, product name, food name, food item, name, food, item, product,
    ingredient, grocery, groceries, pantry item, title, article, what, contents,
    meal, dish, produit, nom, aliment, produkt, artikel, lebensmittel,
    bezeichnung, producto, nombre, alimento, prodotto, nome, naam`,
  description: 'description, desc, beschreibung, descripcion, descrizione',
  brand: 'brand, manufacturer, make, marque, marke, hersteller, marca, merk',
  barcode: 'barcode, ean, ean13, upc, gtin, ean code, upc code, code barres',
  category:
    'category, categories, group, type, categorie, kategorie, categoria',
  note: 'note, comment, remark, memo, details, commentaire, notiz, notizen, bemerkung, nota',
  quantity: `quantity, qty, amount, amt, count, how many, stock, in stock, on hand,
    amount left, amount remaining, remaining, left, number of items,
    quantite, menge, anzahl, bestand, cantidad,
    quantita, aantal, hoeveelheid`,
  unit: `unit, unit of measure, unit of measurement, uom, quantity unit, qty unit,
    amount unit, weight unit, size unit, measurement unit, unit type,
    quantity type, measure, measurement, container, packaging, unite,
    einheit, unidad, unita, eenheid`,
  size: `weight, net weight, size, pack size, package size, unit size, volume,
    content per package, poids, gewicht, peso`,
  location: `location, storage location, storage, stored in, stored, where,
    where stored, kept in, place, storage place, storage area, storage type,
    storage condition, storage method, area, zone, compartment, emplacement,
    lieu, lagerort, ort, ubicacion, posizione, locatie`,
  locationName: 'location name',
  expiresAt: `expiry, expiration, expires, expire, exp, use by, use before, eat by,
    consume by, best before, best before end, best by, best if used by, bb, bbe,
    bbd, good until, good till, good thru, valid until, keep until, goes off, due,
    sell by, peremption, dlc, ddm, dluo, mhd, haltbar bis, ablaufdatum,
    mindesthaltbarkeitsdatum, caducidad, vencimiento, scadenza, tht`,
  expiryKind: 'date type, expiry type, expiry kind, type date',
  expirySource: 'date source, expiry source, estimated, estimee',
  purchasedAt: `purchased, purchase, bought, buy, received, acquired, added, date in,
    date stored, stored on, storage date, stocked, entry, entered, made, cooked,
    created, achat, cree le, kaufdatum, gekauft,
    compra, acquisto`,
  openedAt: 'opened, open, opening, ouvert, geoffnet, abierto, aperto',
  frozenAt: 'frozen, freeze, freezing, eingefroren',
  thawedAt: 'thawed, thaw, defrosted',
  removedAt: 'removed, consumed, finished, discarded, deleted, used up',
  date: 'date, datum, fecha',
  status: 'status, state, container state',
  price:
    'price, cost, price paid, purchase price, paid, prix, preis, precio, prezzo, prijs',
  unitPrice:
    'unit price, unit cost, price each, cost each, price per unit, cost per unit, price per item',
  priceAmount: 'price for',
  currency: 'currency, devise, wahrung',
};

// Qualifiers that do not change the meaning: "Item Brand", "Date of Purchase", "createdAt".
const PREFIX_PATTERN =
  /^(item|product|food|ingredient|grocery|current|total|is|date(of|de|d)?|fecha(de)?|data(di)?)/;
const SUFFIX_PATTERN = /(name|date|dt|at|on|s|gbp|usd|eur)$/;

// The opposite: "Expiry (days)", "Min Quantity" and "Price (per kg)" are other columns.
const DURATION_OR_RATE_PATTERN = /days|weeks|months|(per|\/) ?(kg|lb|oz|100)/;
const DERIVED_VALUE_PATTERN =
  /status|soon|alert|expired|min(?!g)|max|need|order|buy|used|per/;

const KEYWORD_PATTERNS: [HeaderMeaning, RegExp][] = [
  ['expiresAt', /expir|useby|bestbefore|bestby/],
  ['quantity', /quantity|qty/],
  ['location', /location$/],
];

/** "Use-by date", "use_by_date" and "UseByDate" have one key. */
function getHeaderKey(header: string): string {
  return foldText(header).replace(/[([].*|[^a-z\d]/g, '');
}

const MATCHES_BY_KEY = new Map(
  (Object.keys(HEADER_SPELLINGS) as HeaderMeaning[]).flatMap(meaning =>
    splitList(HEADER_SPELLINGS[meaning]).map(
      (spelling, rank) => [getHeaderKey(spelling), { meaning, rank }] as const,
    ),
  ),
);

function matchSpelling(key: string): HeaderMatch | undefined {
  const keyWithoutPrefix = key.replace(PREFIX_PATTERN, '');
  return [
    key,
    key.replace(SUFFIX_PATTERN, ''),
    keyWithoutPrefix,
    keyWithoutPrefix.replace(SUFFIX_PATTERN, ''),
  ]
    .map(candidateKey => MATCHES_BY_KEY.get(candidateKey))
    .find(Boolean);
}

function matchHeaderKeyword(header: string): HeaderMeaning | undefined {
  const key = getHeaderKey(header);
  if (DERIVED_VALUE_PATTERN.test(key)) {
    return undefined;
  }
  // "Portions", "Grams" and "weight_kg" hold amounts, whereas "Basket" holds the number of a basket.
  const unit = findUnit(key.replace(/^(amount|weight|volume)/, ''));
  if (unit && (isMeasureUnit(unit.unitName) || key.endsWith('s'))) {
    return 'size';
  }
  return KEYWORD_PATTERNS.find(([, pattern]) => pattern.test(key))?.[0];
}

export function matchHeader(header: string): HeaderMatch | undefined {
  if (DURATION_OR_RATE_PATTERN.test(header.toLowerCase())) {
    return undefined;
  }
  const keywordMeaning = matchHeaderKeyword(header);
  return (
    matchSpelling(getHeaderKey(header)) ??
    (keywordMeaning && { meaning: keywordMeaning, rank: Infinity })
  );
}

/** Returns the part of `header` that can name a unit or a currency: "g" in "Weight (g)" or "weight_g". */
export function getHeaderQualifier(header = ''): string {
  const bracketedText = /[([](?:in )?([^()[\]]*)/.exec(header)?.[1];
  return bracketedText ?? header.split(/[ _]/).at(-1) ?? '';
}
