import { useNavigation } from '@react-navigation/native';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import { useState, type ReactElement } from 'react';
import AiConsentSheet from '../../components/sheets/AiConsentSheet';
import Button from '../../components/ui/Button';
import LoadingIndicator from '../../components/ui/LoadingIndicator';
import StatusMessage from '../../components/ui/StatusMessage';
import TextButton from '../../components/ui/TextButton';
import Typography from '../../components/ui/Typography';
import { useAiAccess } from '../../hooks/useAiAccess';
import { useAppSelector, useAppStore } from '../../hooks/useAppStore';
import { useMountEffect } from '../../hooks/useMountEffect';
import { useRequest } from '../../hooks/useRequest';
import { hasApiErrorCode } from '../../services/api/apiError';
import {
  selectHasCurrentRecipes,
  selectRecipeSuggestions,
} from '../../store/ai/aiSelectors';
import { fetchRecipes } from '../../store/ai/aiThunks';
import RecipeCard from './RecipeCard';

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
  const store = useAppStore();
  const [controller] = useState(() => new AbortController());
  const [hadCurrentRecipes] = useState(() =>
    selectHasCurrentRecipes(store.getState()),
  );
  const request = useRequest(() =>
    store.dispatch(fetchRecipes(controller.signal)),
  );
  const hasFailed = request.error !== undefined;
  const isLoaded =
    !request.isPending &&
    !hasFailed &&
    (hadCurrentRecipes || request.result !== undefined);

  useMountEffect(() => {
    if (!hadCurrentRecipes) {
      request.sendRequest();
    }
    return () => controller.abort();
  });

  async function requestRecipes(): Promise<void> {
    if (await aiAccess.requestAiAccess()) {
      request.sendRequest();
    }
  }

  return (
    <>
      {!isLoaded && !hasFailed && (
        <>
          <LoadingIndicator label="Finding ways to use your food…" />
          <Button
            label="Cancel"
            variant="outline"
            onPress={() => navigation.goBack()}
          />
        </>
      )}
      {hasFailed && (
        <StatusMessage
          icon={CloudOff}
          tone="neutral"
          {...describeFailure(request.error)}
        >
          <Button label="Retry" onPress={requestRecipes} />
        </StatusMessage>
      )}
      {isLoaded && (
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
