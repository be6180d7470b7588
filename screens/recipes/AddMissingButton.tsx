import ListPlus from 'lucide-react-native/icons/list-plus';
import type { ReactElement } from 'react';
import Button, { type ButtonProps } from '../../components/ui/Button';
import SuccessNote from '../../components/ui/SuccessNote';
import { createShoppingEntryFields } from '../../domain/recipes/ingredientQuantities';
import {
  isIngredientListed,
  isIngredientMissing,
} from '../../domain/recipes/matchRecipe';
import type { ScaledRecipe } from '../../domain/recipes/scaleRecipe';
import { useAddToShoppingList } from '../../hooks/useAddToShoppingList';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectLocale } from '../../store/device/regionSelectors';
import { selectUncheckedEntryNames } from '../../store/shopping/shoppingSelectors';

interface AddMissingButtonProps extends Pick<ButtonProps, 'variant' | 'size'> {
  recipe: ScaledRecipe;
  /** Labels the button "Add 2 to list" instead of "Add missing to list". */
  shouldShowCount?: boolean;
}

/** Adds the missing ingredients that are on no shopping list yet. */
export default function AddMissingButton({
  recipe,
  shouldShowCount = false,
  ...buttonProps
}: AddMissingButtonProps): ReactElement {
  const locale = useAppSelector(selectLocale);
  const entryNames = useAppSelector(selectUncheckedEntryNames);
  const addToShoppingList = useAddToShoppingList();
  const entries = recipe.ingredients
    .filter(isIngredientMissing)
    .filter(ingredient => !isIngredientListed(ingredient, entryNames))
    .map(ingredient => createShoppingEntryFields(ingredient, locale));

  if (entries.length === 0) {
    return <SuccessNote message="On your list" />;
  }
  return (
    <Button
      {...buttonProps}
      label={`Add ${shouldShowCount ? entries.length : 'missing'} to list`}
      icon={ListPlus}
      onPress={() => addToShoppingList(entries)}
    />
  );
}
