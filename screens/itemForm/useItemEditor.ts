import { useCallback, useMemo, useState } from 'react';
import type { ItemEdit } from '../../domain/expiry/storageEdit';
import {
  appendEdit,
  applyFormEdits,
  fillProductFields,
} from '../../domain/items/formEdits';
import { useAppSelector } from '../../hooks/useAppStore';
import type { ItemFields } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectPurchaseIndex } from '../../store/items/learningSelectors';

export interface ItemEditor {
  /** What Save stores. */
  fields: ItemFields;
  /** The user's edits, in order. */
  edits: ItemEdit[];
  applyEdit: (edit: ItemEdit) => void;
  /** Returns the fields that `applyEdit` would give. */
  previewEdit: (edit: ItemEdit) => ItemFields;
  /** Fills the empty fields from a product lookup, in place of any earlier product. */
  applyProduct: (productFields: Partial<ItemFields>) => void;
}

const PRODUCT_TEXT_FIELD_NAMES = ['name', 'brand'] as const;

/** Replays the user's edits on the latest `baseFields`, so that a change that syncs while the form is open is shown and preserved. */
export function useItemEditor(
  baseFields: ItemFields,
  savedItem?: ItemFields,
): ItemEditor {
  const currentDate = useAppSelector(selectCurrentDate);
  const purchaseIndex = useAppSelector(state =>
    savedItem ? undefined : selectPurchaseIndex(state),
  );
  const [edits, setEdits] = useState<ItemEdit[]>([]);
  const [product, setProduct] = useState<Partial<ItemFields>>();

  const replayEdits = useCallback(
    (formEdits: ItemEdit[]): ItemFields => {
      const context = { currentDate, savedItem, purchaseIndex };
      const startFields = product
        ? fillProductFields(baseFields, product, context)
        : baseFields;
      return applyFormEdits(startFields, formEdits, context);
    },
    [baseFields, product, currentDate, savedItem, purchaseIndex],
  );
  const fields = useMemo(() => replayEdits(edits), [replayEdits, edits]);

  function applyProduct(productFields: Partial<ItemFields>): void {
    // The edit that emptied a field would otherwise empty the product's value too.
    const emptyFieldNames = PRODUCT_TEXT_FIELD_NAMES.filter(
      fieldName => !fields[fieldName]?.trim(),
    );
    setEdits(currentEdits =>
      currentEdits.filter(
        edit => !emptyFieldNames.some(fieldName => fieldName in edit),
      ),
    );
    setProduct(productFields);
  }

  return {
    fields,
    edits,
    applyEdit: edit => setEdits(currentEdits => appendEdit(currentEdits, edit)),
    previewEdit: edit => replayEdits(appendEdit(edits, edit)),
    applyProduct,
  };
}
