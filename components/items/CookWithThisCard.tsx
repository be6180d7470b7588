import ChefHat from 'lucide-react-native/icons/chef-hat';
import type { ReactElement } from 'react';
import { isUsableInRecipes } from '../../domain/recipes/recipes';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Item } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import Badge from '../ui/Badge';
import SummaryCard from '../ui/SummaryCard';
import { useRecipeIdeasLink } from './useRecipeIdeasLink';

interface CookWithThisCardProps {
  item: Item;
}

/** Opens the recipe ideas for `item`. Renders nothing for an item that recipes may not use. */
export default function CookWithThisCard({
  item,
}: CookWithThisCardProps): ReactElement | null {
  const currentDate = useAppSelector(selectCurrentDate);
  const { needsPro, openRecipeIdeas } = useRecipeIdeasLink(item.id);

  if (!isUsableInRecipes(item, currentDate)) {
    return null;
  }
  return (
    <SummaryCard
      icon={ChefHat}
      title="Cook with this"
      subtitle={`Ideas that use up the ${item.name.toLowerCase()}`}
      action={{
        label: 'Recipe ideas',
        trailing: needsPro && <Badge label="PRO" tone="primarySolid" />,
        onPress: () => void openRecipeIdeas(),
      }}
    />
  );
}
