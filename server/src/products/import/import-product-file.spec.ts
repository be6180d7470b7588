import { once } from 'node:events';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { createServer } from 'node:http';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { gzipSync } from 'node:zlib';
import {
  listenOnFreePort,
  LOOPBACK_HOST,
} from '../../../../dev/server/freePort';
import { setUpTestServer } from '../../../test/test-server';
import { ProductEntity } from '../entities/product.entity';
import { ProductsService } from '../products.service';
import { importProductFile } from './import-product-file';

const HEADER = 'brands\tcode\tcountries\tproduct_name\tcategories_tags';
const CHEDDAR_ROW =
  'Farmhouse,Other Brand\t9521234000068\tUK\t12" cheddar wheel\ten:dairies,en:cheeses';
const CHEDDAR = {
  barcode: '9521234000068',
  name: '12" cheddar wheel',
  brand: 'Farmhouse',
  categoryHint: 'hard_cheese',
  quantity: null,
  unit: null,
  displayUnit: null,
};
const FILE_TEXT = `${HEADER}\n${CHEDDAR_ROW}\n`;

describe('importProductFile', () => {
  const server = setUpTestServer();
  const inputDirectory = mkdtempSync(join(tmpdir(), 'products-'));

  function importContent(content, fileName = 'products.csv') {
    const filePath = join(inputDirectory, fileName);
    writeFileSync(filePath, content);
    return importProductFile(filePath, server.app.get(ProductsService));
  }

  function listProducts() {
    return server.dataSource.manager.find(ProductEntity);
  }

  beforeEach(() => server.dataSource.manager.clear(ProductEntity));

  afterAll(() => rmSync(inputDirectory, { recursive: true }));

  it.each([
    ['a plain file', FILE_TEXT, 'products.csv'],
    ['a gzipped file', gzipSync(FILE_TEXT), 'products.csv.gz'],
    [
      'a file with a BOM and CRLF',
      `\uFEFF${FILE_TEXT.replaceAll('\n', '\r\n')}`,
      'products.csv',
    ],
    ['a file with a duplicate row', FILE_TEXT + CHEDDAR_ROW, 'products.csv'],
  ])('should import %s', async (_description, content, fileName) => {
    await importContent(content, fileName);

    expect(await listProducts()).toEqual([CHEDDAR]);
  });

  it('should replace a product on a later import', async () => {
    await importContent(FILE_TEXT);

    await importContent(FILE_TEXT.replace('Farmhouse', 'Hillside'));

    expect(await listProducts()).toEqual([{ ...CHEDDAR, brand: 'Hillside' }]);
  });

  it.each([
    ['wrong_column_count', 'Farmhouse\t9521234000013'],
    ['malformed_barcode', '\t1234\t\tMilk\t'],
    ['wrong_check_digit', '\t9521234000014\t\tMilk\t'],
    ['in_store_barcode', '\t2112345004501\t\tMince\t'],
    ['missing_name', '\t9521234000013\t\t\t'],
    ['invalid_text', '\t9521234000013\t\tMi\0lk\t'],
  ])('should count a row that is skipped for %s', async (skipReason, row) => {
    const summary = await importContent(FILE_TEXT + row);

    expect(summary).toEqual({
      importedRowCount: 1,
      skippedRowCounts: { [skipReason]: 1 },
    });
  });

  it('should serve the package size of an imported product', async () => {
    await importContent(`${HEADER}\tquantity\n${CHEDDAR_ROW}\t12 oz (340 g)`);

    const response = await server
      .createClient()
      .get(`/products/${CHEDDAR.barcode}`);

    expect(response.body).toMatchObject({
      quantity: 340,
      unit: 'g',
      displayUnit: 'oz',
    });
  });

  it('should use generic_name when product_name is empty', async () => {
    await importContent(
      `${HEADER}\tgeneric_name\n\t9521234000150\t\t\t\tSalmon fillets`,
    );

    expect(await listProducts()).toMatchObject([
      { name: 'Salmon fillets', categoryHint: 'fish' },
    ]);
  });

  describe('from a URL', () => {
    const fileServer = createServer((request, response) => {
      if (request.url === '/latest.csv.gz') {
        response
          .writeHead(302, { location: '/products.csv.gz?version=2' })
          .end();
      } else if (request.url.startsWith('/products.csv.gz')) {
        response.end(gzipSync(FILE_TEXT));
      } else if (request.url === '/interrupted.csv') {
        response.write(FILE_TEXT, () => response.destroy());
      } else {
        response.writeHead(404).end();
      }
    });

    let baseUrl: string;

    function importUrlPath(urlPath) {
      return importProductFile(
        new URL(urlPath, baseUrl),
        server.app.get(ProductsService),
      );
    }

    beforeAll(async () => {
      baseUrl = `http://${LOOPBACK_HOST}:${await listenOnFreePort(fileServer)}`;
    });

    afterAll(() => once(fileServer.close(), 'close'));

    it.each(['/products.csv.gz?version=2', '/latest.csv.gz'])(
      'should import %s',
      async urlPath => {
        await importUrlPath(urlPath);

        expect(await listProducts()).toEqual([CHEDDAR]);
      },
    );

    it.each([
      ['/missing.csv', /HTTP status 404/],
      ['/interrupted.csv', /terminated/],
    ])('should reject %s', async (urlPath, expectedMessage) => {
      await expect(importUrlPath(urlPath)).rejects.toThrow(expectedMessage);
    });
  });

  it.each([
    [
      'a comma-separated file',
      'code,product_name\n',
      'products.csv',
      /lacks the columns/,
    ],
    ['an empty file', '', 'products.csv', /empty/],
    [
      'a truncated gzip file',
      gzipSync(FILE_TEXT).subarray(0, 40),
      'products.csv.gz',
      /unexpected end of file/,
    ],
  ])(
    'should reject %s',
    async (_description, content, fileName, expectedMessage) => {
      await expect(importContent(content, fileName)).rejects.toThrow(
        expectedMessage,
      );
    },
  );
});
