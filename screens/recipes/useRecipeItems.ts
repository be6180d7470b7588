import type { RecipeSuggestion } from '../../domain/recipes/recipes';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Item } from '../../shared/records/item';
import { selectItemsById } from '../../store/items/itemSelectors';

/** Returns the inventory items that `recipe` uses. */
export function useRecipeItems({ usesItemIds }: RecipeSuggestion): Item[] {
  const itemsById = useAppSelector(selectItemsById);
  return usesItemIds.map(itemId => itemsById[itemId]);
}
