import type { ReactElement } from 'react';
import { View } from 'react-native';
import Badge from '../../components/ui/Badge';
import EmojiTile from '../../components/ui/EmojiTile';
import Typography from '../../components/ui/Typography';
import type { RecipeSuggestion } from '../../domain/recipes/recipes';
import { formatCount } from '../../utils/formatCount';
import { getItemEmoji } from '../../utils/itemEmoji';

interface RecipeHeadingProps {
  recipe: RecipeSuggestion;
  size: keyof typeof SIZES;
}

const SIZES = {
  card: { tileSize: 56, textVariant: 'heading' },
  page: { tileSize: 84, textVariant: 'titleSmall' },
} as const;

export default function RecipeHeading({
  recipe: { title, usesItemIds, missing },
  size,
}: RecipeHeadingProps): ReactElement {
  const { tileSize, textVariant } = SIZES[size];

  return (
    <View className="flex-row items-center gap-4">
      <EmojiTile
        emoji={getItemEmoji({ name: title, categoryId: 'leftovers' })}
        size={tileSize}
      />
      <View className="flex-1 gap-1.5">
        <Typography role="heading" variant={textVariant}>
          {title}
        </Typography>
        <View className="flex-row flex-wrap gap-1.5">
          {usesItemIds.length > 0 && (
            <Badge
              label={`Uses up ${formatCount(usesItemIds.length, 'item')}`}
              tone="success"
            />
          )}
          {missing.length > 0 && <Badge label={`${missing.length} missing`} />}
        </View>
      </View>
    </View>
  );
}
