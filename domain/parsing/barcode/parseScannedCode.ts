import {
  expandUpcE,
  hasValidCheckDigit,
  normalizeBarcode,
} from '../../../shared/barcode';
import type { ItemFields } from '../../../shared/records/item';
import { parseGs1Date } from './parseGs1Date';
import { parseGs1Elements } from './parseGs1Elements';

export interface ParsedCode {
  /** Normalized, with a verified check digit. */
  barcode: string;
  /** The use-by or best-before date of a GS1 2D code. */
  expiresAt?: string;
  expiryKind?: ItemFields['expiryKind'];
}

// Android reports `upc-e`; iOS reports `upce`.
const UPC_E_CODE_TYPES = ['upc-e', 'upce'];

const GTIN_IDENTIFIER = '01';
// Use-by is the safety limit, so it takes precedence over best-before.
const DATE_ELEMENTS = [
  { identifier: '17', expiryKind: 'useBy' },
  { identifier: '15', expiryKind: 'bestBefore' },
] as const;

function parseGtin(digits: string): ParsedCode | null {
  return hasValidCheckDigit(digits)
    ? { barcode: normalizeBarcode(digits) }
    : null;
}

function parseGs1Code(value: string, currentDate: string): ParsedCode | null {
  const elements = parseGs1Elements(value);
  const parsedCode = parseGtin(elements?.get(GTIN_IDENTIFIER) ?? '');
  if (!elements || !parsedCode) {
    return null;
  }
  for (const { identifier, expiryKind } of DATE_ELEMENTS) {
    const expiresAt = parseGs1Date(elements.get(identifier) ?? '', currentDate);
    if (expiresAt) {
      return { ...parsedCode, expiresAt, expiryKind };
    }
  }
  return parsedCode;
}

/**
 * Extracts the product barcode and expiry date from a scanned or typed value.
 * `codeType` only distinguishes UPC-E from EAN-8, which both have 8 digits.
 * Returns null when the value holds no GTIN with a valid check digit.
 */
export function parseScannedCode(
  scannedValue: string,
  codeType: string,
  currentDate: string,
): ParsedCode | null {
  const value = scannedValue.trim();
  if (UPC_E_CODE_TYPES.includes(codeType) && value.length === 8) {
    return parseGtin(expandUpcE(value) ?? '');
  }
  return parseGtin(value) ?? parseGs1Code(value, currentDate);
}

/** Returns the item fields that the code itself contains. */
export function getCodeFields(code: ParsedCode): Partial<ItemFields> {
  return code.expiresAt === undefined
    ? code
    : { ...code, expirySource: 'product' };
}
