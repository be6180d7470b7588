import type { Product } from '../../../../shared/api/products';
import type { ProductsService } from '../products.service';
import { convertProductRow, type SkipReason } from './convert-product-row';
import { readProductRows } from './read-product-rows';

const BATCH_SIZE = 1000;

export interface ImportSummary {
  importedRowCount: number;
  skippedRowCounts: Partial<Record<SkipReason, number>>;
}

/**
 * Streams a local file or a download in the Open Food Facts export format into the products table.
 * Each batch commits separately, so an interrupted import keeps its rows and can be repeated.
 */
export async function importProductFile(
  source: string | URL,
  productsService: ProductsService,
  onProgress?: (importedRowCount: number) => void,
): Promise<ImportSummary> {
  const skippedRowCounts: ImportSummary['skippedRowCounts'] = {};
  let importedRowCount = 0;
  let batch: Product[] = [];

  for await (const row of readProductRows(source)) {
    const conversion = convertProductRow(row);
    if ('skipReason' in conversion) {
      const { skipReason } = conversion;
      skippedRowCounts[skipReason] = (skippedRowCounts[skipReason] ?? 0) + 1;
      continue;
    }
    batch.push(conversion.product);
    importedRowCount += 1;
    if (batch.length === BATCH_SIZE) {
      await productsService.saveProducts(batch);
      batch = [];
      onProgress?.(importedRowCount);
    }
  }
  await productsService.saveProducts(batch);
  return { importedRowCount, skippedRowCounts };
}
