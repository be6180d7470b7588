import ListPlus from 'lucide-react-native/icons/list-plus';
import type { ReactElement } from 'react';
import Button, { type ButtonProps } from '../../components/ui/Button';
import SuccessNote from '../../components/ui/SuccessNote';
import { getFoodMatchKey } from '../../domain/inventory/foodMatchKey';
import { useAddToShoppingList } from '../../hooks/useAddToShoppingList';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectListedFoodKeys } from '../../store/shopping/shoppingSelectors';

interface AddMissingButtonProps extends Pick<ButtonProps, 'variant' | 'size'> {
  missingNames: string[];
}

/** Adds the ingredients that are on no shopping list yet. */
export default function AddMissingButton({
  missingNames,
  ...buttonProps
}: AddMissingButtonProps): ReactElement {
  const listedFoodKeys = useAppSelector(selectListedFoodKeys);
  const addToShoppingList = useAddToShoppingList();
  const unlistedNames = missingNames.filter(
    name => !listedFoodKeys.has(getFoodMatchKey(name)),
  );

  if (unlistedNames.length === 0) {
    return <SuccessNote message="On your shopping list" />;
  }
  return (
    <Button
      {...buttonProps}
      label="Add missing to list"
      icon={ListPlus}
      onPress={() => addToShoppingList(unlistedNames.map(text => ({ text })))}
    />
  );
}
