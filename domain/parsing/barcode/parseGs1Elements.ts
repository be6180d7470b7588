import { parseBarcode } from 'gs1-barcode-parser-mod';

/** Encoded values by GS1 application identifier. */
type Gs1Elements = Map<string, string>;

// React Native's URL class accepts invalid input, so the URI is matched with patterns.
// Groups: the GTIN, then the query. Variant (22), batch (10) and serial (21, 235) may lie between.
const DIGITAL_LINK_PATTERN =
  /^https?:\/\/[^?#\s]+\/01\/(\d{14})(?:\/(?:22|10|21|235)\/[^/?#]+)*\/?(?:\?([^#]*))?(?:#.*)?$/i;
const QUERY_ELEMENT_PATTERN = /(?:^|&)(\d{2,4})=([^&]*)/g;

// A symbology identifier such as `]d2`, or the leading FNC1 reported as a control character.
const SCANNER_PREFIX_PATTERN = /^(\][A-Za-z]\d|\p{Cc})+/u;

/** Does not validate query attributes, so a fault in an unused one does not reject the GTIN. */
function parseDigitalLink(scannedValue: string): Gs1Elements | null {
  const match = DIGITAL_LINK_PATTERN.exec(scannedValue);
  if (!match) {
    return null;
  }
  const [, gtin, query = ''] = match;
  const elements: Gs1Elements = new Map();
  for (const [, identifier, value] of query.matchAll(QUERY_ELEMENT_PATTERN)) {
    elements.set(identifier, value);
  }
  return elements.set('01', gtin);
}

function parseElementString(scannedValue: string): Gs1Elements | null {
  const elementString = scannedValue.replace(SCANNER_PREFIX_PATTERN, '');
  try {
    const { parsedCodeItems } = parseBarcode(elementString);
    return new Map(parsedCodeItems.map(({ ai, raw }) => [ai, raw]));
  } catch {
    return null;
  }
}

/** Parses a GS1 Digital Link URI or element string. Returns null for any other value. */
export function parseGs1Elements(scannedValue: string): Gs1Elements | null {
  return parseDigitalLink(scannedValue) ?? parseElementString(scannedValue);
}
