import { useAppStore } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { selectItemById } from '../../store/items/itemSelectors';
import type { AppThunk } from '../../store/types';

export type ApplyChange = (change: AppThunk, onSuccess?: () => void) => void;

/** Returns a function that dispatches `change`, then calls `onClose` if the item is no longer active. */
export function useItemChange(
  itemId: string,
  onClose: () => void,
): ApplyChange {
  const store = useAppStore();

  const [applyChange] = useAsyncAction(
    async (change: AppThunk, onSuccess?: () => void) => {
      await store.dispatch(change);
      onSuccess?.();
      if (selectItemById(store.getState(), itemId)?.status !== 'active') {
        onClose();
      }
    },
  );
  return applyChange;
}
