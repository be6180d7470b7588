import Papa from 'papaparse';
import { roundQuantity } from '../../shared/amounts/quantity';
import {
  convertToDisplayAmount,
  getRegionalUnitName,
} from '../../shared/amounts/units';
import { getCategory } from '../../shared/food/categories';
import type { Amount, Item, ItemFields } from '../../shared/records/item';
import type { NamedLocation } from '../../shared/records/location';
import { LOCATION_LABELS } from '../../utils/locationLabels';
import type { DecimalSeparator } from '../parsing/amounts/numbers';
import { escapeCellText } from '../parsing/table/cellEscaping';
import { formatUnitName } from '../region/formatters';
import { convertToMajorUnits } from '../region/money';

const EXPIRY_KIND_TEXTS = { useBy: 'Use by', bestBefore: 'Best before' };
const EXPIRY_SOURCE_TEXTS = {
  manual: 'Entered',
  suggested: 'Estimated',
  product: 'Barcode',
};

/** `parseItemTable` recognizes each of these headers. */
const HEADERS = [
  'Name',
  'Brand',
  'Quantity',
  'Unit',
  'Location',
  'Location name',
  'Expiry date',
  'Date type',
  'Date source',
  'Bought',
  'Opened',
  'Frozen',
  'Thawed',
  'Category',
  'Price',
  'Currency',
  'Price for',
  'Barcode',
  'Note',
] as const;

type CsvRow = Record<(typeof HEADERS)[number], string | undefined>;

interface CsvContext {
  locale: string;
  decimalSeparator: DecimalSeparator;
  namedLocations: NamedLocation[];
}

function formatNumber(value: number, { decimalSeparator }: CsvContext): string {
  return String(roundQuantity(value)).replace('.', decimalSeparator);
}

function formatAmountCells(
  amount: Amount,
  context: CsvContext,
): [quantity: string, unit: string] {
  const { value, unitName } = convertToDisplayAmount(amount, context.locale);
  return [
    formatNumber(value, context),
    // A regional name would import as a different unit.
    getRegionalUnitName(unitName, context.locale) === unitName
      ? formatUnitName(unitName, value, context.locale)
      : unitName,
  ];
}

function createCsvRow(item: ItemFields, context: CsvContext): CsvRow {
  const { price, expiryKind } = item;
  const [quantity, unit] = formatAmountCells(item, context);
  // A price has no displayUnit, so it would be written in metric units.
  const pricedAmount =
    price?.quantity === item.quantity && price.unit === item.unit
      ? item
      : price;
  return {
    Name: item.name,
    Brand: item.brand,
    Quantity: quantity,
    Unit: unit,
    Location: LOCATION_LABELS[item.location],
    'Location name': context.namedLocations.find(
      ({ id }) => id === item.locationId,
    )?.name,
    'Expiry date': item.expiresAt ?? 'No date',
    'Date type': expiryKind && EXPIRY_KIND_TEXTS[expiryKind],
    'Date source': EXPIRY_SOURCE_TEXTS[item.expirySource],
    Bought: item.purchasedAt,
    Opened: item.openedAt,
    Frozen: item.frozenAt,
    Thawed: item.thawedAt,
    Category: getCategory(item.categoryId).name,
    Price:
      price &&
      formatNumber(
        convertToMajorUnits(price.minorUnits, price.currency),
        context,
      ),
    Currency: price?.currency,
    'Price for':
      pricedAmount && formatAmountCells(pricedAmount, context).join(' '),
    Barcode: item.barcode,
    Note: item.note,
  };
}

/** Returns the active items as CSV text, in the order given, for the spreadsheets of `locale`. */
export function serializeItemCsv(
  items: Item[],
  locale: string,
  namedLocations: NamedLocation[] = [],
): string {
  // Where decimals have a comma, Excel splits a CSV file at semicolons.
  const hasDecimalComma = new Intl.NumberFormat(locale)
    .format(0.5)
    .includes(',');
  const context: CsvContext = {
    locale,
    decimalSeparator: hasDecimalComma ? ',' : '.',
    namedLocations,
  };
  const rows = items
    .filter(item => item.status === 'active')
    .map(item => createCsvRow(item, context))
    .map(row => HEADERS.map(header => escapeCellText(row[header] ?? '')));
  const csvText = Papa.unparse([HEADERS, ...rows], {
    delimiter: hasDecimalComma ? ';' : ',',
  });
  // Without a byte order mark, Excel does not read the file as UTF-8.
  return `${Papa.BYTE_ORDER_MARK}${csvText}\r\n`;
}
