import xor from 'lodash/xor';
import CookingPot from 'lucide-react-native/icons/cooking-pot';
import { useState, type ReactElement } from 'react';
import CheckboxRow from '../../components/forms/CheckboxRow';
import Sheet from '../../components/sheets/Sheet';
import Button from '../../components/ui/Button';
import DividedList from '../../components/ui/DividedList';
import Typography from '../../components/ui/Typography';
import type { RecipeSuggestion } from '../../domain/recipes/recipes';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { selectFormatters } from '../../store/device/regionSelectors';
import { consumeItems } from '../../store/items/itemThunks';
import { useRecipeItems } from './useRecipeItems';

interface CookedButtonProps {
  recipe: RecipeSuggestion;
  onCooked: () => void;
}

/** Asks which of the recipe's items were finished, and marks those as used. */
export default function CookedButton({
  recipe,
  onCooked,
}: CookedButtonProps): ReactElement {
  const { formatAmount } = useAppSelector(selectFormatters);
  const dispatch = useAppDispatch();
  const items = useRecipeItems(recipe);
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const [selectedItemIds, setSelectedItemIds] = useState<string[]>([]);

  const [consumeSelectedItems, isSaving] = useAsyncAction(async () => {
    await dispatch(consumeItems(selectedItemIds));
    setIsSheetOpen(false);
    onCooked();
  });

  return (
    <>
      <Button
        label="I cooked this"
        icon={CookingPot}
        variant="outline"
        onPress={() => setIsSheetOpen(true)}
      />
      {isSheetOpen && (
        <Sheet
          title="What did you finish?"
          onClose={() => setIsSheetOpen(false)}
        >
          <Typography color="textMuted">
            Tick what’s all gone. The rest stays in your inventory.
          </Typography>
          <DividedList>
            {items.map(({ id, name, quantity, unit }) => (
              <CheckboxRow
                key={id}
                title={name}
                subtitle={formatAmount({ quantity, unit })}
                isChecked={selectedItemIds.includes(id)}
                onPress={() => setSelectedItemIds(xor(selectedItemIds, [id]))}
              />
            ))}
          </DividedList>
          <Button
            label="Mark as used"
            isDisabled={selectedItemIds.length === 0}
            isLoading={isSaving}
            onPress={consumeSelectedItems}
          />
        </Sheet>
      )}
    </>
  );
}
