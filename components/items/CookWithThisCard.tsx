import { useNavigation } from '@react-navigation/native';
import ChefHat from 'lucide-react-native/icons/chef-hat';
import type { ReactElement } from 'react';
import { isUsableInRecipes } from '../../domain/recipes/recipes';
import { useAccessRequests } from '../../hooks/useAccessRequests';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Item } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectIsPro } from '../../store/device/deviceSelectors';
import Badge from '../ui/Badge';
import SummaryCard from '../ui/SummaryCard';

interface CookWithThisCardProps {
  item: Item;
}

/** Opens the recipe ideas for `item`. Renders nothing for an item that recipes may not use. */
export default function CookWithThisCard({
  item,
}: CookWithThisCardProps): ReactElement | null {
  const navigation = useNavigation();
  const currentDate = useAppSelector(selectCurrentDate);
  const isPro = useAppSelector(selectIsPro);
  const { requestPro } = useAccessRequests();

  async function openRecipeIdeas(): Promise<void> {
    if (await requestPro('recipes')) {
      navigation.navigate('RecipeIdeas', { itemId: item.id });
    }
  }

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
        trailing: !isPro && <Badge label="PRO" tone="primarySolid" />,
        onPress: () => void openRecipeIdeas(),
      }}
    />
  );
}
