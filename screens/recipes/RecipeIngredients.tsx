import Check from 'lucide-react-native/icons/check';
import X from 'lucide-react-native/icons/x';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import DaysLeftBadge from '../../components/items/DaysLeftBadge';
import Card from '../../components/ui/Card';
import DividedList from '../../components/ui/DividedList';
import IconCircle from '../../components/ui/IconCircle';
import ListRow from '../../components/ui/ListRow';
import Typography from '../../components/ui/Typography';
import { getDaysLeft } from '../../domain/expiry/expiry';
import type { RecipeSuggestion } from '../../domain/recipes/recipes';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectCurrentDate } from '../../store/app/appSlice';
import { useRecipeItems } from './useRecipeItems';

interface RecipeIngredientsProps {
  recipe: RecipeSuggestion;
}

export default function RecipeIngredients({
  recipe,
}: RecipeIngredientsProps): ReactElement {
  const items = useRecipeItems(recipe);
  const currentDate = useAppSelector(selectCurrentDate);

  return (
    <View className="gap-2">
      <Typography role="heading" variant="subheading">
        Ingredients
      </Typography>
      <Card className="px-4">
        <DividedList>
          {items.map(item => (
            <ListRow
              key={item.id}
              title={item.name}
              leading={<IconCircle icon={Check} tone="success" size={24} />}
              trailing={
                <DaysLeftBadge
                  daysLeft={getDaysLeft(item.expiresAt, currentDate)}
                />
              }
            />
          ))}
          {recipe.missing.map(name => (
            <ListRow
              key={name}
              title={name}
              value="Missing"
              leading={<IconCircle icon={X} tone="neutral" size={24} />}
            />
          ))}
        </DividedList>
      </Card>
    </View>
  );
}
