import { createReadStream } from 'node:fs';
import { PassThrough, pipeline, Readable } from 'node:stream';
import { createGunzip } from 'node:zlib';
import { parse } from 'csv-parse';
import noop from 'lodash/noop';

const REQUIRED_COLUMN_NAMES = [
  'code',
  'product_name',
  'brands',
  'categories_tags',
];

const OPTIONAL_COLUMN_NAMES = ['generic_name', 'quantity'];

// Bounds memory use when the file has no line breaks.
const MAX_ROW_BYTES = 10_000_000;

export interface ProductRow {
  code: string;
  productName: string;
  /** Comma-separated. */
  brands: string;
  /** Comma-separated. */
  categoryTags: string;
  genericName: string;
  /** Free text, such as "12 oz (340 g)". */
  packageSize: string;
}

async function openByteStream(source: string | URL): Promise<Readable> {
  if (typeof source === 'string') {
    return createReadStream(source);
  }
  const response = await fetch(source);
  if (!response.ok || !response.body) {
    throw new Error(`The download failed with HTTP status ${response.status}`);
  }
  return Readable.fromWeb(response.body);
}

async function openRecordStream(
  source: string | URL,
): Promise<AsyncIterable<string[]>> {
  const parser = parse({
    delimiter: '\t',
    record_delimiter: ['\r\n', '\n'],
    // The export is unquoted and contains unbalanced quotation marks.
    quote: false,
    bom: true,
    skip_empty_lines: true,
    relax_column_count: true,
    max_record_size: MAX_ROW_BYTES,
  });
  const filePath = typeof source === 'string' ? source : source.pathname;
  const decompressor = /\.gz$/i.test(filePath)
    ? createGunzip()
    : new PassThrough();
  // pipeline destroys the parser with the error of any stage, so iteration rejects with that error.
  return pipeline(await openByteStream(source), decompressor, parser, noop);
}

function findColumnIndexes(header: string[]): number[] {
  const missingNames = REQUIRED_COLUMN_NAMES.filter(
    name => !header.includes(name),
  );
  if (missingNames.length > 0) {
    throw new Error(
      `The header on line 1 lacks the columns ${missingNames.join(', ')}. ` +
        'Expected the tab-separated, unquoted Open Food Facts export; the name of a gzipped file must end in .gz.',
    );
  }
  return [...REQUIRED_COLUMN_NAMES, ...OPTIONAL_COLUMN_NAMES].map(name =>
    header.indexOf(name),
  );
}

/**
 * Streams the data rows of a file in the Open Food Facts export format.
 * Yields null for a row whose column count differs from the header's.
 */
export async function* readProductRows(
  source: string | URL,
): AsyncGenerator<ProductRow | null> {
  let header: string[] | undefined;
  let columnIndexes: number[] = [];
  for await (const fields of await openRecordStream(source)) {
    if (header === undefined) {
      header = fields;
      columnIndexes = findColumnIndexes(header);
    } else if (fields.length === header.length) {
      const [
        code,
        productName,
        brands,
        categoryTags,
        genericName,
        packageSize,
      ] = columnIndexes.map(index =>
        index === -1 ? '' : fields[index].trim(),
      );
      yield {
        code,
        productName,
        brands,
        categoryTags,
        genericName,
        packageSize,
      };
    } else {
      yield null;
    }
  }
  if (header === undefined) {
    throw new Error('The file is empty');
  }
}
