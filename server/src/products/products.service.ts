import { Injectable } from '@nestjs/common';
import { InjectRepository } from '@nestjs/typeorm';
import { Repository } from 'typeorm';
import type { Product } from '../../../shared/api/products';
import { normalizeBarcode } from '../../../shared/barcode';
import { ApiException } from '../common/api.exception';
import { ProductEntity } from './entities/product.entity';

// The WHERE clause leaves unchanged rows unwritten, so a repeated import creates no dead tuples.
const UPSERT_PRODUCTS_SQL = `
  INSERT INTO products (barcode, name, brand, category_hint, quantity, unit, display_unit)
  SELECT * FROM json_to_recordset($1) AS product (
    barcode text, name text, brand text, "categoryHint" text,
    quantity double precision, unit text, "displayUnit" text
  )
  ON CONFLICT (barcode) DO UPDATE
  SET name = EXCLUDED.name, brand = EXCLUDED.brand, category_hint = EXCLUDED.category_hint,
    quantity = EXCLUDED.quantity, unit = EXCLUDED.unit, display_unit = EXCLUDED.display_unit
  WHERE products IS DISTINCT FROM EXCLUDED`;

@Injectable()
export class ProductsService {
  constructor(
    @InjectRepository(ProductEntity)
    private readonly productRepository: Repository<ProductEntity>,
  ) {}

  async getProduct(barcode: string): Promise<Product> {
    const product = await this.productRepository.findOneBy({
      barcode: normalizeBarcode(barcode),
    });
    if (!product) {
      throw new ApiException(
        'product_not_found',
        `No product has barcode ${barcode}`,
      );
    }
    return {
      ...product,
      quantity: product.quantity ?? undefined,
      unit: product.unit ?? undefined,
      displayUnit: product.displayUnit ?? undefined,
    };
  }

  /** Inserts or replaces `products`, whose barcodes must be normalized. The last duplicate wins. */
  async saveProducts(products: Product[]): Promise<void> {
    // ON CONFLICT rejects a statement that updates one row twice.
    const productsByBarcode = new Map(
      products.map(product => [product.barcode, product]),
    );
    await this.productRepository.query(UPSERT_PRODUCTS_SQL, [
      JSON.stringify([...productsByBarcode.values()]),
    ]);
  }
}
