import { useNavigation } from '@react-navigation/native';
import groupBy from 'lodash/groupBy';
import BookOpen from 'lucide-react-native/icons/book-open';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import DividedList from '../../components/ui/DividedList';
import FoodRow from '../../components/ui/FoodRow';
import Icon from '../../components/ui/Icon';
import SectionLabel from '../../components/ui/SectionLabel';
import StatusMessage from '../../components/ui/StatusMessage';
import { useAppSelector } from '../../hooks/useAppStore';
import { RECIPE_COUNT } from '../../shared/api/ai';
import { selectRecipeSuggestions } from '../../store/ai/recipeSelectors';
import RecipeCard from './RecipeCard';

const SOURCE_LABELS = { ai: 'Suggested by AI', cookbook: 'From the cookbook' };

/** The latest ideas as cards under their source, then the earlier ones as rows. */
export default function RecipeList(): ReactElement {
  const navigation = useNavigation();
  const recipes = useAppSelector(selectRecipeSuggestions);
  const latestRecipesByLabel = groupBy(
    recipes.slice(0, RECIPE_COUNT),
    recipe => SOURCE_LABELS[recipe.source],
  );
  const earlierRecipes = recipes.slice(RECIPE_COUNT);

  function openRecipe(recipeId: string): void {
    navigation.navigate('Recipe', { recipeId });
  }

  if (recipes.length === 0) {
    return (
      <StatusMessage
        icon={BookOpen}
        tone="neutral"
        title="Not in the cookbook"
        message="None of its recipes uses this food. Try a vegetable, fruit, meat, fish or dairy item."
      />
    );
  }
  return (
    <>
      {Object.entries(latestRecipesByLabel).map(([label, sourceRecipes]) => (
        <View key={label} className="gap-2.5 pt-1">
          <SectionLabel title={label} />
          {sourceRecipes.map(recipe => (
            <RecipeCard
              key={recipe.id}
              recipe={recipe}
              onPress={() => openRecipe(recipe.id)}
            />
          ))}
        </View>
      ))}
      {earlierRecipes.length > 0 && (
        <View className="pt-3">
          <SectionLabel title="Earlier ideas" />
          <DividedList>
            {earlierRecipes.map(({ id, emoji, title, source, missing }) => (
              <FoodRow
                key={id}
                emoji={emoji}
                name={title}
                details={[
                  { text: SOURCE_LABELS[source] },
                  { text: `${missing.length || 'Nothing'} missing` },
                ]}
                trailing={<Icon icon={ChevronRight} color="textMuted" />}
                onPress={() => openRecipe(id)}
              />
            ))}
          </DividedList>
        </View>
      )}
    </>
  );
}
