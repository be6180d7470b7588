import { proposeMoves } from '../../domain/inventory/itemMoves';
import { editItem, getChangedFields } from '../../domain/items/items';
import type { LocationOption } from '../../domain/items/locations';
import { selectCurrentDate } from '../app/appSlice';
import { commitChanges } from '../records/commitChanges';
import { createEditContext } from '../records/editOrigin';
import type { AppThunk } from '../types';
import { selectActiveItemsByIds } from './itemSelectors';
import { selectLocationsById } from './locationSelectors';

/** Moves the items with the dates that `proposeMoves` gives, which freezes or thaws them where that applies. */
export function moveItems(
  itemIds: string[],
  destination: LocationOption,
): AppThunk {
  return commitChanges(state => {
    const context = createEditContext(state);
    const items = proposeMoves(
      selectActiveItemsByIds(state, itemIds),
      destination,
      selectCurrentDate(state),
      selectLocationsById(state),
    ).map(({ item, movedFields }) =>
      editItem(item, getChangedFields(item, movedFields), context),
    );
    if (items.length === 0) {
      return {};
    }
    const names = items.map(item => item.name);
    return { items, undoNotice: { type: 'changed', action: 'moved', names } };
  });
}
