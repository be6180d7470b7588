import ChefHat from 'lucide-react-native/icons/chef-hat';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import { useRef, type ReactElement } from 'react';
import type { ScrollView } from 'react-native';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import StatusMessage from '../../components/ui/StatusMessage';
import { useAppSelector } from '../../hooks/useAppStore';
import type { RootScreenProps } from '../../navigation/types';
import { selectRecipeItemNames } from '../../store/ai/recipeSelectors';
import { selectItemById } from '../../store/items/itemSelectors';
import AiStatusBanner from './AiStatusBanner';
import RecipeList from './RecipeList';
import { useRecipeIdeas } from './useRecipeIdeas';

interface RecipeIdeasContentProps {
  requiredItemId?: string;
}

function RecipeIdeasContent({
  requiredItemId,
}: RecipeIdeasContentProps): ReactElement {
  const ideas = useRecipeIdeas(requiredItemId);
  const requiredItemName = useAppSelector(
    state => requiredItemId && selectItemById(state, requiredItemId)?.name,
  );
  const scrollViewRef = useRef<ScrollView>(null);

  function suggestOthers(): void {
    scrollViewRef.current?.scrollTo({ y: 0 });
    ideas.suggestOthers();
  }

  return (
    <StackScreenLayout
      title="Recipe ideas"
      subtitle={requiredItemName}
      contentClassName="gap-3"
      scrollViewRef={scrollViewRef}
      footer={
        <Button
          label="Suggest others"
          icon={RefreshCw}
          variant="outline"
          isLoading={ideas.isAiPending}
          onPress={suggestOthers}
        />
      }
    >
      <AiStatusBanner ideas={ideas} />
      <RecipeList />
    </StackScreenLayout>
  );
}

export default function RecipeIdeasScreen({
  navigation,
  route,
}: RootScreenProps<'RecipeIdeas'>): ReactElement {
  const requiredItemId = route.params?.itemId;
  const hasIngredients = useAppSelector(
    state => selectRecipeItemNames(state, requiredItemId).length > 0,
  );

  if (hasIngredients) {
    return <RecipeIdeasContent requiredItemId={requiredItemId} />;
  }
  return (
    <StackScreenLayout title="Recipe ideas">
      <StatusMessage
        icon={ChefHat}
        title="Nothing to cook with"
        message="Recipes start from food that’s still in date. Add something fresh, then try again."
      >
        <Button
          label="Add an item"
          onPress={() => navigation.navigate('AddItem')}
        />
      </StatusMessage>
    </StackScreenLayout>
  );
}
