import { getCategory } from '../shared/food/categories';
import { classifyFoodName } from '../shared/food/classifyFoodName';
import type { ItemFields } from '../shared/records/item';

/** Returns the emoji of the food in `name`, or the fallback emoji of `categoryId` when that food has none. */
export function getItemEmoji({
  name,
  categoryId,
}: Pick<ItemFields, 'name' | 'categoryId'>): string {
  const { food, emoji } = classifyFoodName(name);
  const hasOwnEmoji =
    food.emoji !== undefined &&
    (food.categoryId === 'non_food') === (categoryId === 'non_food');
  return hasOwnEmoji || categoryId === 'other'
    ? emoji
    : getCategory(categoryId).fallbackEmoji;
}
