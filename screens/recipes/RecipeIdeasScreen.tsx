import ChefHat from 'lucide-react-native/icons/chef-hat';
import type { ReactElement } from 'react';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import StatusMessage from '../../components/ui/StatusMessage';
import { useAppSelector } from '../../hooks/useAppStore';
import type { RootScreenProps } from '../../navigation/types';
import { selectRecipeItemNames } from '../../store/ai/aiSelectors';
import RecipeList from './RecipeList';

export default function RecipeIdeasScreen({
  navigation,
}: RootScreenProps<'RecipeIdeas'>): ReactElement {
  const hasIngredients = useAppSelector(
    state => selectRecipeItemNames(state).length > 0,
  );

  return (
    <StackScreenLayout title="Recipe ideas" contentClassName="gap-3">
      {hasIngredients ? (
        <RecipeList
          onSelect={recipeIndex =>
            navigation.navigate('Recipe', { recipeId: String(recipeIndex) })
          }
        />
      ) : (
        <StatusMessage
          icon={ChefHat}
          title="Nothing to cook with"
          message="Recipes use only food that’s still in date. Add something fresh, then try again."
        >
          <Button
            label="Add an item"
            onPress={() => navigation.navigate('AddItem')}
          />
        </StatusMessage>
      )}
    </StackScreenLayout>
  );
}
