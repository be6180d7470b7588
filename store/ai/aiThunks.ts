import { consumeItemQuantity } from '../../domain/items/items';
import { formatCount } from '../../utils/formatCount';
import { createEditContext } from '../items/editContext';
import { selectActiveItems } from '../items/itemSelectors';
import { commitChanges } from '../records/commitChanges';
import type { AppThunk } from '../types';
import { selectCanUseAi, selectRecipeItemNames } from './aiSelectors';
import { setRecipes } from './recipesSlice';

/** Replaces the stored recipes. A failed request rejects and leaves them unchanged. */
export function fetchRecipes(signal?: AbortSignal): AppThunk {
  return async (dispatch, getState, { apiClient }) => {
    if (!selectCanUseAi(getState())) {
      throw new Error(
        'AI requests require a connection, Pro, consent and an account',
      );
    }
    const itemNames = selectRecipeItemNames(getState());
    const { recipes } = await apiClient.suggestRecipes({ itemNames }, signal);
    dispatch(setRecipes({ requestedItemNames: itemNames, recipes }));
  };
}

/** Marks the active items among `itemIds` as fully used, in one transaction with one Undo. */
export function consumeRecipeItems(itemIds: string[]): AppThunk {
  return commitChanges(state => {
    const items = selectActiveItems(state)
      .filter(item => itemIds.includes(item.id))
      .map(item =>
        consumeItemQuantity(item, item.quantity, createEditContext(state)),
      );
    return items.length > 0
      ? { items, undoMessage: `${formatCount(items.length, 'item')} used` }
      : {};
  });
}
