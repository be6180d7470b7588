import truncate from 'lodash/truncate';
import unescape from 'lodash/unescape';
import { productSchema, type Product } from '../../../../shared/api/products';
import {
  hasValidCheckDigit,
  isInStoreBarcode,
  normalizeBarcode,
} from '../../../../shared/barcode';
import {
  MAX_BRAND_LENGTH,
  MAX_NAME_LENGTH,
} from '../../../../shared/records/item';
import { getCategoryHint } from './category-hint';
import { parsePackageSize } from './parse-package-size';
import type { ProductRow } from './read-product-rows';

export type SkipReason =
  | 'wrong_column_count'
  | 'malformed_barcode'
  | 'wrong_check_digit'
  | 'in_store_barcode'
  | 'missing_name'
  | 'invalid_text';

type RowConversion = { product: Product } | { skipReason: SkipReason };

// The UTF-8 decoder substitutes this for bytes in another encoding.
const REPLACEMENT_CHARACTER = '\uFFFD';

/** Decodes HTML entities, collapses whitespace and truncates at a word boundary. */
function normalizeText(text: string, maxLength: number): string {
  return truncate(unescape(text).replace(/\s+/g, ' ').trim(), {
    length: maxLength,
    separator: /,? /,
    omission: '…',
  });
}

function hasValidText(product: Product): boolean {
  return (
    productSchema.safeParse(product).success &&
    !`${product.name}${product.brand}`.includes(REPLACEMENT_CHARACTER)
  );
}

/** Converts one result of `readProductRows` to a product, or returns the reason to skip it. */
export function convertProductRow(row: ProductRow | null): RowConversion {
  if (row === null) {
    return { skipReason: 'wrong_column_count' };
  }
  if (!productSchema.shape.barcode.safeParse(row.code).success) {
    return { skipReason: 'malformed_barcode' };
  }
  const barcode = normalizeBarcode(row.code);
  if (!hasValidCheckDigit(barcode)) {
    return { skipReason: 'wrong_check_digit' };
  }
  if (isInStoreBarcode(barcode)) {
    return { skipReason: 'in_store_barcode' };
  }
  const name = row.productName || row.genericName;
  if (name === '') {
    return { skipReason: 'missing_name' };
  }

  const [firstBrand] = row.brands.split(',');
  const product = {
    barcode,
    name: normalizeText(name, MAX_NAME_LENGTH),
    brand: normalizeText(firstBrand, MAX_BRAND_LENGTH),
    categoryHint: getCategoryHint(name, row.categoryTags.split(',')),
    ...parsePackageSize(row.packageSize),
  };
  return hasValidText(product) ? { product } : { skipReason: 'invalid_text' };
}
