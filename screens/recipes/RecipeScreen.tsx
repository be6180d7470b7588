import ChefHat from 'lucide-react-native/icons/chef-hat';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import StatusMessage from '../../components/ui/StatusMessage';
import Typography from '../../components/ui/Typography';
import { useAppSelector } from '../../hooks/useAppStore';
import type { RootScreenProps } from '../../navigation/types';
import { selectRecipeSuggestions } from '../../store/ai/aiSelectors';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import AddMissingButton from './AddMissingButton';
import CookedButton from './CookedButton';
import RecipeHeading from './RecipeHeading';
import RecipeIngredients from './RecipeIngredients';

interface RecipeStepsProps {
  steps: string[];
}

function RecipeSteps({ steps }: RecipeStepsProps): ReactElement {
  return (
    <View className="gap-3">
      <Typography role="heading" variant="subheading">
        Steps
      </Typography>
      {steps.map((step, stepIndex) => (
        <View key={stepIndex} accessible className="flex-row gap-3">
          <View className="h-6 w-6 items-center justify-center rounded-full bg-primary">
            <Typography
              variant="badge"
              color="onPrimary"
              maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
            >
              {stepIndex + 1}
            </Typography>
          </View>
          <Typography className="flex-1">{step}</Typography>
        </View>
      ))}
    </View>
  );
}

export default function RecipeScreen({
  navigation,
  route,
}: RootScreenProps<'Recipe'>): ReactElement {
  const recipe = useAppSelector(state =>
    selectRecipeSuggestions(state).at(Number(route.params.recipeId)),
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
