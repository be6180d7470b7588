import { useNavigation } from '@react-navigation/native';
import clsx from 'clsx';
import CookingPot from 'lucide-react-native/icons/cooking-pot';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Button from '../../components/ui/Button';
import { listCookedQuantities } from '../../domain/recipes/ingredientQuantities';
import type { ScaledRecipe } from '../../domain/recipes/scaleRecipe';
import { useAppSelector } from '../../hooks/useAppStore';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import { selectLocale } from '../../store/device/regionSelectors';
import AddMissingButton from './AddMissingButton';

interface RecipeActionsProps {
  recipe: ScaledRecipe;
}

export default function RecipeActions({
  recipe,
}: RecipeActionsProps): ReactElement {
  const navigation = useNavigation();
  const locale = useAppSelector(selectLocale);
  const isSideBySide = !useIsCompactLayout();

  function openCookedScreen(): void {
    navigation.navigate('Cooked', {
      dishName: recipe.title,
      ingredients: listCookedQuantities(recipe.ingredients, locale),
    });
  }

  return (
    <View className={clsx('gap-2', isSideBySide && 'flex-row items-center')}>
      <View className={clsx(isSideBySide && 'flex-1')}>
        <Button
          label="I cooked this"
          icon={CookingPot}
          onPress={openCookedScreen}
        />
      </View>
      {recipe.missing.length > 0 && (
        <View className={clsx(isSideBySide && 'flex-1')}>
          <AddMissingButton recipe={recipe} variant="outline" shouldShowCount />
        </View>
      )}
    </View>
  );
}
