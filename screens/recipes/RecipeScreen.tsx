import ChefHat from 'lucide-react-native/icons/chef-hat';
import type { ReactElement } from 'react';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import StatusMessage from '../../components/ui/StatusMessage';
import { useAppSelector } from '../../hooks/useAppStore';
import type {
  TabStackScreenProps,
  UseNextStackParamList,
} from '../../navigation/types';
import { selectRecipeSuggestions } from '../../store/ai/aiSelectors';
import AddMissingButton from './AddMissingButton';
import CookedButton from './CookedButton';
import RecipeHeading from './RecipeHeading';
import RecipeIngredients from './RecipeIngredients';
import RecipeSteps from './RecipeSteps';

export default function RecipeScreen({
  navigation,
  route,
}: TabStackScreenProps<UseNextStackParamList, 'Recipe'>): ReactElement {
  const recipe = useAppSelector(state =>
    selectRecipeSuggestions(state).at(route.params.recipeIndex),
  );

  if (!recipe) {
    return (
      <StackScreenLayout title="Recipe">
        <StatusMessage
          icon={ChefHat}
          tone="neutral"
          title="This recipe is gone"
          message="Your kitchen has changed since it was suggested."
        >
          <Button
            label="Back to Use Next"
            onPress={() => navigation.popToTop()}
          />
        </StatusMessage>
      </StackScreenLayout>
    );
  }
  return (
    <StackScreenLayout
      title="Recipe"
      contentClassName="gap-5"
      footer={
        recipe.missing.length > 0 && (
          <AddMissingButton missingNames={recipe.missing} />
        )
      }
    >
      <RecipeHeading recipe={recipe} size="page" />
      <RecipeIngredients recipe={recipe} />
      <RecipeSteps steps={recipe.steps} />
      {recipe.usesItemIds.length > 0 && (
        <CookedButton recipe={recipe} onCooked={() => navigation.popToTop()} />
      )}
    </StackScreenLayout>
  );
}
