import pick from 'lodash/pick';
import {
  cacheProducts,
  findCachedProduct,
} from '../../database/productCacheRepository';
import {
  getCodeFields,
  type ParsedCode,
} from '../../domain/parsing/barcode/parseScannedCode';
import type { ApiClient } from '../../services/api/apiClient';
import { ApiError, hasApiErrorCode } from '../../services/api/apiError';
import type { Product } from '../../shared/api/products';
import { isInStoreBarcode } from '../../shared/barcode';
import { getCategory } from '../../shared/food/categories';
import type { ItemFields } from '../../shared/records/item';
import { selectIsOnline } from '../app/appSlice';
import type { AppThunk } from '../types';

async function fetchProduct(
  apiClient: ApiClient,
  barcode: string,
): Promise<Product | null> {
  try {
    return await apiClient.getProduct(barcode);
  } catch (error) {
    // A barcode that the server rejects would fail on every retry.
    if (hasApiErrorCode(error, 'product_not_found', 'invalid_request')) {
      return null;
    }
    throw error;
  }
}

/** Reads the product cache, then the server. */
function findProduct(barcode: string): AppThunk<Promise<Product | null>> {
  return async (_dispatch, getState, { apiClient, database }) => {
    const cachedProduct = await database.runTransaction(transaction =>
      findCachedProduct(transaction, barcode),
    );
    if (cachedProduct) {
      return { ...cachedProduct, ...cachedProduct.amount };
    }
    // Each retailer assigns its own in-store codes, so the server has none.
    if (isInStoreBarcode(barcode)) {
      return null;
    }
    if (!selectIsOnline(getState())) {
      throw new ApiError('network_error', 'isOnline is false');
    }
    const product = await fetchProduct(apiClient, barcode);
    if (product) {
      const { quantity, unit, displayUnit } = product;
      const amount =
        quantity && unit ? { quantity, unit, displayUnit } : undefined;
      const fetchedAt = new Date().toISOString();
      await database.runTransaction(transaction =>
        cacheProducts(transaction, [
          { ...product, barcode, amount, fetchedAt, householdId: null },
        ]),
      );
    }
    return product;
  };
}

/**
 * Resolves the item fields of one package of the scanned product, or null when the product is unknown.
 * Rejects when the lookup fails, so that a retry may succeed.
 */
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
      ...pick(product, 'name', 'quantity', 'unit', 'displayUnit'),
      brand: product.brand || undefined,
      // Without a specific category, the food catalog classifies the name.
      categoryId: categoryId === 'other' ? undefined : categoryId,
    };
  };
}
