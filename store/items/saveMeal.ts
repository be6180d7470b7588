import groupBy from 'lodash/groupBy';
import { applyItemChanges } from '../../domain/items/itemChange';
import { createItem } from '../../domain/items/items';
import type { MealChange } from '../../domain/items/mealDraft';
import type { ItemFields } from '../../shared/records/item';
import { generateId } from '../../utils/ids';
import { selectCurrentDate } from '../app/appSlice';
import { commitChanges } from '../records/commitChanges';
import { createEditContext } from '../records/editOrigin';
import type { AppThunk } from '../types';
import { selectActiveItemsByIds } from './itemSelectors';

/** Saves `changes` and the leftovers in one transaction with one Undo. Skips each change that no longer applies. */
export function saveMeal(
  changes: MealChange[],
  leftoverFields?: ItemFields,
): AppThunk {
  return commitChanges(state => {
    const currentDate = selectCurrentDate(state);
    const context = createEditContext(state);
    const changesByItemId = groupBy(changes, change => change.itemId);
    const changedItems = selectActiveItemsByIds(
      state,
      Object.keys(changesByItemId),
    ).flatMap(item =>
      applyItemChanges(item, changesByItemId[item.id], currentDate, context),
    );
    const leftoverItems = leftoverFields
      ? [createItem(generateId(), leftoverFields, context)]
      : [];
    // A split item counts once in the notice.
    const names = [
      ...changedItems.filter(item => item.id in changesByItemId),
      ...leftoverItems,
    ].map(item => item.name);
    if (names.length === 0) {
      return {};
    }
    const action = changedItems.length > 0 ? 'updated' : 'added';
    return {
      items: [...changedItems, ...leftoverItems],
      undoNotice: { type: 'changed', action, names },
    };
  });
}
