import { assertWithinFreeLimit } from '../../domain/records/freeLimits';
import { selectIsPro } from '../device/deviceSelectors';
import { selectActiveItems, selectItemById } from '../items/itemSelectors';
import type { RootState } from '../types';
import type { ChangeSet } from './changeSet';

/** Throws `FreeLimitError` when `changes` adds active items or lists beyond the free tier. */
export function enforceFreeLimits(
  state: RootState,
  { items = [], shoppingLists = [] }: ChangeSet,
): void {
  if (selectIsPro(state)) {
    return;
  }
  const addedItems = items.filter(
    item =>
      item.status === 'active' &&
      selectItemById(state, item.id)?.status !== 'active',
  );
  assertWithinFreeLimit(
    'items',
    selectActiveItems(state).length,
    addedItems.length,
  );

  const storedLists = state.records.shoppingLists;
  const addedLists = shoppingLists.filter(list => !(list.id in storedLists));
  assertWithinFreeLimit(
    'lists',
    Object.keys(storedLists).length,
    addedLists.length,
  );
}
