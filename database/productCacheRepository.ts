import { isItemRenamed } from '../domain/items/purchaseIndex';
import type { SqlTransaction } from '../services/device/sqlDatabase';
import { getProductCacheKey } from '../shared/barcode';
import type { Amount } from '../shared/records/item';
import type { SyncRecord } from '../shared/records/syncRecord';

interface CachedProduct {
  barcode: string;
  name: string;
  brand: string;
  categoryHint: string;
  /** The size of one package, which only a server lookup provides. */
  amount?: Amount;
  fetchedAt: string;
  /** The household whose item named the product; null for a server lookup. */
  householdId: string | null;
}

type ProductRow = Omit<CachedProduct, 'amount'> & { amount: string | null };

export async function findCachedProduct(
  transaction: SqlTransaction,
  barcode: string,
): Promise<CachedProduct | undefined> {
  const rows = await transaction.execute<ProductRow>(
    `SELECT barcode, name, brand, category_hint AS categoryHint, fetched_at AS fetchedAt,
       household_id AS householdId, amount
     FROM product_cache WHERE barcode = ?`,
    [getProductCacheKey(barcode)],
  );
  const row = rows.at(0);
  return (
    row && {
      ...row,
      amount:
        row.amount === null ? undefined : (JSON.parse(row.amount) as Amount),
    }
  );
}

/** A household's own name for a product takes precedence over a server lookup; otherwise the latest wins. */
export async function cacheProducts(
  transaction: SqlTransaction,
  products: CachedProduct[],
): Promise<void> {
  const rows = products.map(product => ({
    ...product,
    barcode: getProductCacheKey(product.barcode),
  }));
  // "WHERE true" resolves a parsing ambiguity between a join's ON and ON CONFLICT.
  await transaction.execute(
    `INSERT INTO product_cache (barcode, name, brand, category_hint, fetched_at, household_id, amount)
     SELECT value ->> 'barcode', value ->> 'name', value ->> 'brand', value ->> 'categoryHint',
       value ->> 'fetchedAt', value ->> 'householdId', value ->> 'amount'
     FROM json_each(?) WHERE true
     ON CONFLICT (barcode) DO UPDATE SET
       name = excluded.name, brand = excluded.brand, category_hint = excluded.category_hint,
       fetched_at = excluded.fetched_at, household_id = excluded.household_id,
       amount = COALESCE(excluded.amount, amount)
     WHERE household_id IS NULL
       OR (excluded.household_id IS NOT NULL AND excluded.fetched_at >= fetched_at)`,
    [JSON.stringify(rows)],
  );
}

/** Caches the product of each item in `records` that has a barcode. Renaming an item does not rename its product. */
export async function cacheItemProducts(
  transaction: SqlTransaction,
  householdId: string,
  records: SyncRecord[],
): Promise<void> {
  const products = records.flatMap(record => {
    if (
      record.type !== 'item' ||
      record.data?.barcode === undefined ||
      isItemRenamed(record.data)
    ) {
      return [];
    }
    const { barcode, name, brand = '', categoryId } = record.data;
    return {
      barcode,
      name,
      brand,
      categoryHint: categoryId,
      fetchedAt: record.updatedAt,
      householdId,
    };
  });
  if (products.length > 0) {
    await cacheProducts(transaction, products);
  }
}
