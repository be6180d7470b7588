import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Card from '../../components/ui/Card';
import Icon from '../../components/ui/Icon';
import Pressable from '../../components/ui/Pressable';
import Typography from '../../components/ui/Typography';
import type { RecipeSuggestion } from '../../domain/recipes/recipes';
import AddMissingButton from './AddMissingButton';
import RecipeHeading from './RecipeHeading';
import { useRecipeItems } from './useRecipeItems';

interface RecipeCardProps {
  recipe: RecipeSuggestion;
  onPress: () => void;
}

export default function RecipeCard({
  recipe,
  onPress,
}: RecipeCardProps): ReactElement {
  const itemNames = useRecipeItems(recipe).map(item => item.name);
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
            {hasMissing && (
              <Typography color="textMuted">
                Missing {recipe.missing.join(', ')}
              </Typography>
            )}
          </View>
          <Icon icon={ChevronRight} color="textMuted" />
        </View>
      </Pressable>
      {hasMissing && (
        <AddMissingButton
          missingNames={recipe.missing}
          variant="tonal"
          size="compact"
        />
      )}
    </Card>
  );
}
