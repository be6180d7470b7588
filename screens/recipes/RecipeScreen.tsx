import ChefHat from 'lucide-react-native/icons/chef-hat';
import Share from 'lucide-react-native/icons/share';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import IconButton from '../../components/ui/IconButton';
import SectionLabel from '../../components/ui/SectionLabel';
import StatusMessage from '../../components/ui/StatusMessage';
import Typography from '../../components/ui/Typography';
import {
  scaleRecipe,
  type ScaledRecipe,
} from '../../domain/recipes/scaleRecipe';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useServices } from '../../hooks/useServices';
import type { RootScreenProps } from '../../navigation/types';
import { getLocale } from '../../shared/region';
import { selectRecipeSuggestionById } from '../../store/ai/recipeSelectors';
import { selectRegion } from '../../store/device/regionSelectors';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import RecipeActions from './RecipeActions';
import RecipeHeading from './RecipeHeading';
import RecipeIngredients from './RecipeIngredients';
import { formatRecipeText } from './recipeText';

interface RecipeStepsProps {
  steps: string[];
}

const SOURCE_NOTES = {
  ai: 'Written by AI. Check for allergens, and cook food through.',
  cookbook:
    'From the Stillgood cookbook, written by an AI model. Check for allergens.',
};

function RecipeSteps({ steps }: RecipeStepsProps): ReactElement {
  return (
    <View className="gap-3">
      <SectionLabel title="Steps" />
      {steps.map((step, stepIndex) => (
        <View key={stepIndex} accessible className="flex-row gap-3">
          <View className="h-6 w-6 items-center justify-center rounded-full bg-primaryMuted">
            <Typography
              variant="badge"
              color="primary"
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
  const { shareService } = useServices();
  const region = useAppSelector(selectRegion);
  const suggestion = useAppSelector(state =>
    selectRecipeSuggestionById(state, route.params.recipeId),
  );
  const [servingCount, setServingCount] = useState<number>();
  const [shareRecipe] = useAsyncAction((recipe: ScaledRecipe) =>
    shareService.shareText(formatRecipeText(recipe, getLocale(region))),
  );

  useAnnouncement(servingCount ? `Serves ${servingCount}` : undefined);

  if (!suggestion) {
    return (
      <StackScreenLayout title="Recipe">
        <StatusMessage
          icon={ChefHat}
          tone="neutral"
          title="This recipe is gone"
          message="Your kitchen has changed since it was suggested."
        >
          <Button label="See other ideas" onPress={() => navigation.goBack()} />
        </StatusMessage>
      </StackScreenLayout>
    );
  }

  const recipe = scaleRecipe(suggestion, region, servingCount);
  return (
    <StackScreenLayout
      title="Recipe"
      contentClassName="gap-5"
      trailing={
        <IconButton
          icon={Share}
          label="Share recipe"
          color="primary"
          onPress={() => shareRecipe(recipe)}
        />
      }
      footer={<RecipeActions recipe={recipe} />}
    >
      <RecipeHeading recipe={recipe} size="page" />
      <RecipeIngredients
        recipe={recipe}
        onServingCountChange={setServingCount}
      />
      <RecipeSteps steps={recipe.steps} />
      <Typography variant="caption" color="textMuted">
        {SOURCE_NOTES[recipe.source]}
      </Typography>
    </StackScreenLayout>
  );
}
