import { resolve } from 'node:path';
import throttle from 'lodash/throttle';
import type { DataSource } from 'typeorm';
import { ProductEntity } from '../products/entities/product.entity';
import {
  importProductFile,
  type ImportSummary,
} from '../products/import/import-product-file';
import { ProductsService } from '../products/products.service';
import { runCommand } from './run-command';

const PROGRESS_INTERVAL_MS = 5000;

function printProgress(importedRowCount: number): void {
  console.log(`Progress: ${importedRowCount} rows`);
}

function printSummary({
  importedRowCount,
  skippedRowCounts,
}: ImportSummary): void {
  console.log(`Imported rows: ${importedRowCount}`);
  for (const [skipReason, rowCount] of Object.entries(
    skippedRowCounts,
  ).sort()) {
    console.log(`Skipped rows (${skipReason}): ${rowCount}`);
  }
}

function resolveSource(fileOrUrl: string): string | URL {
  // npm runs the script in server/ and sets INIT_CWD to the caller's directory.
  return /^https?:\/\//i.test(fileOrUrl)
    ? new URL(fileOrUrl)
    : resolve(process.env.INIT_CWD ?? '.', fileOrUrl);
}

async function importProducts(dataSource: DataSource): Promise<void> {
  const commandArguments = process.argv.slice(2);
  if (commandArguments.length !== 1) {
    throw new Error('Usage: npm run products:import -- FILE_OR_URL');
  }
  const source = resolveSource(commandArguments[0]);
  const productsService = new ProductsService(
    dataSource.getRepository(ProductEntity),
  );
  const onProgress = throttle(printProgress, PROGRESS_INTERVAL_MS, {
    trailing: false,
  });

  try {
    printSummary(await importProductFile(source, productsService, onProgress));
  } catch (error) {
    throw new Error(`Cannot import ${String(source)}. ${String(error)}`, {
      cause: error,
    });
  } finally {
    // A pending throttle timer would delay the exit.
    onProgress.cancel();
  }
}

runCommand(importProducts);
