import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Card from '../../components/ui/Card';
import Icon from '../../components/ui/Icon';
import Pressable from '../../components/ui/Pressable';
import Typography from '../../components/ui/Typography';
import {
  listUsedItems,
  type RecipeSuggestion,
} from '../../domain/recipes/matchRecipe';
import { scaleRecipe } from '../../domain/recipes/scaleRecipe';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectRegion } from '../../store/device/regionSelectors';
import AddMissingButton from './AddMissingButton';
import RecipeHeading from './RecipeHeading';

interface RecipeCardProps {
  recipe: RecipeSuggestion;
  onPress: () => void;
}

export default function RecipeCard({
  recipe,
  onPress,
}: RecipeCardProps): ReactElement {
  const region = useAppSelector(selectRegion);
  const itemNames = listUsedItems(recipe).map(item => item.name);
  const hasMissing = recipe.missing.length > 0;

  return (
    <Card className="gap-3 p-4">
      <Pressable
        role="button"
        onPress={() => onPress()}
        className="gap-3 active:opacity-70"
      >
        <RecipeHeading recipe={recipe} size="card" />
        <View className="flex-row items-center gap-2">
          <View className="flex-1 gap-0.5">
            {itemNames.length > 0 && (
              <Typography>Uses {itemNames.join(', ')}</Typography>
            )}
            <Typography color={hasMissing ? 'textMuted' : 'success'}>
              {hasMissing
                ? `Missing ${recipe.missing.join(', ')}`
                : 'Nothing missing'}
            </Typography>
          </View>
          <Icon icon={ChevronRight} color="textMuted" />
        </View>
      </Pressable>
      {hasMissing && (
        <AddMissingButton
          recipe={scaleRecipe(recipe, region)}
          variant="tonal"
          size="compact"
        />
      )}
    </Card>
  );
}
