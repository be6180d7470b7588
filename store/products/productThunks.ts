import {
  cacheProducts,
  findCachedProduct,
} from '../../database/productCacheRepository';
import type { ParsedCode } from '../../domain/parsing/barcode/parseScannedCode';
import type { Product } from '../../shared/api/products';
import { isInStoreBarcode } from '../../shared/barcode';
import { getCategory } from '../../shared/food/categories';
import type { ItemFields } from '../../shared/records/item';
import { selectIsOnline } from '../app/appSlice';
import type { AppThunk } from '../types';

/** Reads the product cache, then the server. Resolves null for an unknown product or a failed request. */
function findProduct(barcode: string): AppThunk<Promise<Product | null>> {
  return async (_dispatch, getState, { apiClient, database, logger }) => {
    const cachedProduct = await database.runTransaction(transaction =>
      findCachedProduct(transaction, barcode),
    );
    if (cachedProduct) {
      return cachedProduct;
    }
    // Each retailer assigns its own in-store codes, so the server has none.
    if (!selectIsOnline(getState()) || isInStoreBarcode(barcode)) {
      return null;
    }
    const product = await apiClient.getProduct(barcode).catch(error => {
      logger.logError('getProduct', error);
      return null;
    });
    if (product) {
      const fetchedAt = new Date().toISOString();
      await database.runTransaction(transaction =>
        cacheProducts(transaction, [
          { ...product, barcode, fetchedAt, householdId: null },
        ]),
      );
    }
    return product;
  };
}

/** Returns the item fields that the code itself contains. */
export function getCodeFields({
  barcode,
  expiresAt,
}: ParsedCode): Partial<ItemFields> {
  return expiresAt === undefined
    ? { barcode }
    : { barcode, expiresAt, expirySource: 'product' };
}

/** Resolves the item fields of the scanned product, or null when the product is not found. */
export function lookUpProductFields(
  code: ParsedCode,
): AppThunk<Promise<Partial<ItemFields> | null>> {
  return async dispatch => {
    const product = await dispatch(findProduct(code.barcode));
    if (!product) {
      return null;
    }
    const categoryId = getCategory(product.categoryHint).id;
    return {
      ...getCodeFields(code),
      name: product.name,
      brand: product.brand || undefined,
      // Without a specific category, the food catalog classifies the name.
      categoryId: categoryId === 'other' ? undefined : categoryId,
    };
  };
}
