declare module 'gs1-barcode-parser-mod' {
  interface ParsedElement {
    /** The application identifier. */
    ai: string;
    /** The value as encoded, before the library converts it to a date or number. */
    raw: string;
  }

  /** Throws a string when `elementString` is malformed. */
  export function parseBarcode(elementString: string): {
    parsedCodeItems: ParsedElement[];
  };
}
