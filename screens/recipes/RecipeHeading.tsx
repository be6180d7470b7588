import Clock from 'lucide-react-native/icons/clock';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Badge from '../../components/ui/Badge';
import EmojiTile from '../../components/ui/EmojiTile';
import Typography from '../../components/ui/Typography';
import {
  listUsedItems,
  type RecipeSuggestion,
} from '../../domain/recipes/matchRecipe';
import { filterExpiringItems } from '../../domain/recipes/recipes';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectCurrentDate } from '../../store/app/appSlice';
import { formatCount } from '../../utils/formatCount';
import { formatCookingTime } from './recipeText';

interface RecipeHeadingProps {
  recipe: RecipeSuggestion;
  size: keyof typeof SIZES;
}

const SIZES = {
  card: { tileSize: 56, textVariant: 'heading' },
  page: { tileSize: 80, textVariant: 'titleSmall' },
} as const;

export default function RecipeHeading({
  recipe,
  size,
}: RecipeHeadingProps): ReactElement {
  const { tileSize, textVariant } = SIZES[size];
  const currentDate = useAppSelector(selectCurrentDate);
  const expiringItemCount = filterExpiringItems(
    listUsedItems(recipe),
    currentDate,
  ).length;

  return (
    <View className="flex-row items-center gap-4">
      <EmojiTile emoji={recipe.emoji} size={tileSize} />
      <View className="flex-1 gap-1.5">
        <Typography role="heading" variant={textVariant}>
          {recipe.title}
        </Typography>
        <View className="flex-row flex-wrap gap-1.5">
          {recipe.timeMinutes !== undefined && (
            <Badge icon={Clock} label={formatCookingTime(recipe.timeMinutes)} />
          )}
          {expiringItemCount > 0 && (
            <Badge
              tone="success"
              label={`Uses up ${formatCount(expiringItemCount, 'item')}`}
            />
          )}
        </View>
      </View>
    </View>
  );
}
