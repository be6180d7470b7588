import { useState } from 'react';
import { suggestItemFields } from '../../domain/items/itemDraft';
import { useAppStore } from '../../hooks/useAppStore';
import type { ItemFields } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectPurchaseIndex } from '../../store/items/learningSelectors';

/** Completes `knownFields` once, from the household's purchases at the time that the form opens. */
export function useNewItemFields(
  knownFields: Partial<ItemFields> = {},
): ItemFields {
  const store = useAppStore();
  const [fields] = useState(() => {
    const state = store.getState();
    return suggestItemFields(
      knownFields,
      selectCurrentDate(state),
      selectPurchaseIndex(state),
    );
  });
  return fields;
}
