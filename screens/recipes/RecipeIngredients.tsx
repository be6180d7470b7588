import type { ReactElement } from 'react';
import { View } from 'react-native';
import Stepper from '../../components/forms/Stepper';
import DividedList from '../../components/ui/DividedList';
import Typography from '../../components/ui/Typography';
import type { ScaledRecipe } from '../../domain/recipes/scaleRecipe';
import { MAX_SERVING_COUNT } from '../../shared/api/ai';
import IngredientRow from './IngredientRow';
import { STAPLES_NOTE } from './recipeText';

interface RecipeIngredientsProps {
  recipe: ScaledRecipe;
  onServingCountChange: (servingCount: number) => void;
}

export default function RecipeIngredients({
  recipe: { ingredients, missing, servingCount },
  onServingCountChange,
}: RecipeIngredientsProps): ReactElement {
  const ownedCount = ingredients.filter(({ item }) => item).length;

  return (
    <View className="gap-1">
      <View className="flex-row flex-wrap items-center justify-between gap-2">
        <View>
          <Typography role="heading" variant="label" color="textMuted">
            Ingredients
          </Typography>
          <Typography variant="caption" color="textMuted">
            You have {ownedCount} of {ownedCount + missing.length}
          </Typography>
        </View>
        {servingCount !== undefined && (
          <Stepper
            valueName="servings"
            canDecrease={servingCount > 1}
            canIncrease={servingCount < MAX_SERVING_COUNT}
            onDecrease={() => onServingCountChange(servingCount - 1)}
            onIncrease={() => onServingCountChange(servingCount + 1)}
          >
            <Typography variant="bodyStrong">Serves {servingCount}</Typography>
          </Stepper>
        )}
      </View>
      <DividedList>
        {ingredients.map(ingredient => (
          <IngredientRow key={ingredient.name} ingredient={ingredient} />
        ))}
      </DividedList>
      <Typography variant="caption" color="textMuted">
        {STAPLES_NOTE}
      </Typography>
    </View>
  );
}
