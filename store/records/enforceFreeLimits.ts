import { assertWithinFreeLimit } from '../../domain/records/freeLimits';
import { selectIsPro } from '../device/deviceSelectors';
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
  const storedItems = state.records.items;
  const addedItems = items.filter(
    item =>
      item.status === 'active' && storedItems[item.id]?.status !== 'active',
  );
  assertWithinFreeLimit(
    'items',
    Object.values(storedItems).filter(item => item.status === 'active').length,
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
