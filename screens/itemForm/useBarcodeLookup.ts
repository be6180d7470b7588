import { useEffect, useEffectEvent, useState } from 'react';
import { listEditedFieldNames } from '../../domain/items/formEdits';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useServices } from '../../hooks/useServices';
import { hasValidCheckDigit, normalizeBarcode } from '../../shared/barcode';
import { itemFieldsSchema } from '../../shared/records/item';
import { lookUpProductFields } from '../../store/products/productThunks';
import type { ItemEditor } from './useItemEditor';

// The first 8 or 12 digits of a longer barcode can have a valid check digit.
export const LOOKUP_DEBOUNCE_MS = 400;

/** Looks up a barcode that the user types, and returns the status to show beside it. */
export function useBarcodeLookup({
  fields,
  edits,
  applyProduct,
}: ItemEditor): string | undefined {
  const dispatch = useAppDispatch();
  const { logger } = useServices();
  const [result, setResult] = useState<{ barcode: string; message: string }>();
  const handleProduct = useEffectEvent(applyProduct);

  const typedText = listEditedFieldNames(edits).includes('barcode')
    ? fields.barcode
    : undefined;
  const typedDigits = itemFieldsSchema.shape.barcode.safeParse(typedText).data;
  const barcode = typedDigits && normalizeBarcode(typedDigits);
  const isValid = barcode !== undefined && hasValidCheckDigit(barcode);

  useEffect(() => {
    if (!isValid) {
      return undefined;
    }
    let isCancelled = false;
    const timeoutId = setTimeout(() => {
      dispatch(lookUpProductFields({ barcode })).then(
        product => {
          if (isCancelled) {
            return;
          }
          if (product) {
            handleProduct(product);
          }
          setResult({
            barcode,
            message: product ? `Found ${product.name}` : 'Product not found',
          });
        },
        (error: unknown) => {
          logger.logError('lookUpProductFields', error);
          if (!isCancelled) {
            setResult({ barcode, message: 'We couldn’t look that up.' });
          }
        },
      );
    }, LOOKUP_DEBOUNCE_MS);
    return () => {
      isCancelled = true;
      clearTimeout(timeoutId);
    };
  }, [barcode, isValid, dispatch, logger]);

  if (!isValid) {
    return barcode && 'Type every digit under the bars to look it up.';
  }
  return result?.barcode === barcode ? result.message : 'Looking up…';
}
