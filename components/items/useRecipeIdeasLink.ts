import { useNavigation } from '@react-navigation/native';
import { useAccessRequests } from '../../hooks/useAccessRequests';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectIsPro } from '../../store/device/deviceSelectors';

interface RecipeIdeasLink {
  /** Whether `openRecipeIdeas` requests Pro first. */
  needsPro: boolean;
  openRecipeIdeas: () => Promise<void>;
}

/** Links to the recipe ideas for the item with `itemId`, or for the whole inventory. */
export function useRecipeIdeasLink(itemId?: string): RecipeIdeasLink {
  const navigation = useNavigation();
  const isPro = useAppSelector(selectIsPro);
  const { requestPro } = useAccessRequests();

  async function openRecipeIdeas(): Promise<void> {
    if (await requestPro('recipes')) {
      navigation.navigate('RecipeIdeas', itemId ? { itemId } : undefined);
    }
  }

  return { needsPro: !isPro, openRecipeIdeas };
}
