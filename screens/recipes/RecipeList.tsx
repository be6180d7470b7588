import { useNavigation } from '@react-navigation/native';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import type { ReactElement } from 'react';
import AiConsentSheet from '../../components/sheets/AiConsentSheet';
import Button from '../../components/ui/Button';
import LoadingIndicator from '../../components/ui/LoadingIndicator';
import StatusMessage from '../../components/ui/StatusMessage';
import TextButton from '../../components/ui/TextButton';
import Typography from '../../components/ui/Typography';
import { useAiAccess } from '../../hooks/useAiAccess';
import { useAppSelector } from '../../hooks/useAppStore';
import { hasApiErrorCode } from '../../services/api/apiError';
import { selectRecipeSuggestions } from '../../store/ai/aiSelectors';
import RecipeCard from './RecipeCard';
import { useRecipeRequest } from './useRecipeRequest';

interface RecipeListProps {
  onSelect: (recipeIndex: number) => void;
}

function describeFailure(error: unknown): { title: string; message: string } {
  if (hasApiErrorCode(error, 'pro_required')) {
    return {
      title: 'Needs Pro',
      message:
        'We couldn’t find a Pro plan on this account. Check your plan in Settings.',
    };
  }
  if (hasApiErrorCode(error, 'rate_limited')) {
    return {
      title: 'That’s a lot of recipes',
      message: 'Give it a few minutes, then try again.',
    };
  }
  return {
    title: 'Needs a connection',
    message:
      'We couldn’t reach the recipe service. Check your signal or Wi-Fi, then try again.',
  };
}

export default function RecipeList({
  onSelect,
}: RecipeListProps): ReactElement {
  const navigation = useNavigation();
  const recipes = useAppSelector(selectRecipeSuggestions);
  const aiAccess = useAiAccess();
  const { request, reloadRecipes } = useRecipeRequest();

  async function requestRecipes(): Promise<void> {
    if (await aiAccess.requestAiAccess()) {
      reloadRecipes();
    }
  }

  return (
    <>
      {request.status === 'loading' && (
        <>
          <LoadingIndicator label="Finding ways to use your food…" />
          <Button
            label="Cancel"
            variant="outline"
            onPress={() => navigation.goBack()}
          />
        </>
      )}
      {request.status === 'failed' && (
        <StatusMessage
          icon={CloudOff}
          tone="neutral"
          {...describeFailure(request.error)}
        >
          <Button label="Retry" onPress={requestRecipes} />
        </StatusMessage>
      )}
      {request.status === 'loaded' && (
        <>
          {recipes.map((recipe, recipeIndex) => (
            <RecipeCard
              key={recipeIndex}
              recipe={recipe}
              onPress={() => onSelect(recipeIndex)}
            />
          ))}
          <TextButton
            label="Suggest others"
            icon={RefreshCw}
            onPress={requestRecipes}
          />
          <Typography
            variant="caption"
            color="textMuted"
            className="text-center"
          >
            Written by AI. Check for allergens, and cook food through.
          </Typography>
        </>
      )}
      <AiConsentSheet aiAccess={aiAccess} />
    </>
  );
}
