import { useIsFocused } from '@react-navigation/native';
import { useEffect, useEffectEvent, useLayoutEffect, useRef } from 'react';
import { useAppSelector, useAppStore } from '../../hooks/useAppStore';
import { useMountEffect } from '../../hooks/useMountEffect';
import { useRequest } from '../../hooks/useRequest';
import { selectCanUseAi } from '../../store/ai/aiSelectors';
import { selectIsRecipeQueryCurrent } from '../../store/ai/recipeSelectors';
import {
  selectHasAiReply,
  selectRecipeQuery,
} from '../../store/ai/recipesSlice';
import {
  addRecipeIdeas,
  fetchRecipeIdeas,
  startRecipeIdeas,
} from '../../store/ai/recipeThunks';
import { showSnackbar } from '../../store/snackbar/snackbarSlice';

export interface RecipeIdeas {
  isAiPending: boolean;
  /** The rejection of the last AI request; undefined unless it failed. */
  aiError: unknown;
  sendAiRequest: () => void;
  cancelAiRequest: () => void;
  suggestOthers: () => void;
}

/** Keeps the stored recipes current, and asks the AI service as soon as that is possible. */
export function useRecipeIdeas(requiredItemId?: string): RecipeIdeas {
  const store = useAppStore();
  const isFocused = useIsFocused();
  const canUseAi = useAppSelector(selectCanUseAi);
  const query = useAppSelector(selectRecipeQuery);
  const hasAiReply = useAppSelector(selectHasAiReply);
  const isQueryCurrent = useAppSelector(state =>
    selectIsRecipeQueryCurrent(state, requiredItemId),
  );
  const abortControllerRef = useRef<AbortController>(null);
  const resumedQueryRef = useRef<typeof query>(null);

  function reportIfExhausted(addedCount: number): void {
    if (addedCount === 0) {
      store.dispatch(
        showSnackbar({
          message: 'No more ideas for this food.',
          tone: 'info',
        }),
      );
    }
  }

  const request = useRequest(async () => {
    abortControllerRef.current = new AbortController();
    reportIfExhausted(
      await store.dispatch(fetchRecipeIdeas(abortControllerRef.current.signal)),
    );
  });
  const hasFailed = request.error !== undefined;

  function cancelAiRequest(): void {
    abortControllerRef.current?.abort();
  }

  // A layout effect, so that the first frame has recipes. Without focus, a restart would discard an open recipe.
  useLayoutEffect(() => {
    if (isFocused && !isQueryCurrent) {
      store.dispatch(startRecipeIdeas(requiredItemId));
    }
  }, [store, isFocused, isQueryCurrent, requiredItemId]);

  const resumeAiRequest = useEffectEvent(() => {
    if (isQueryCurrent && (!hasAiReply || hasFailed)) {
      request.sendRequest();
    }
  });

  // Resumes once per query, and again after consent, sign-in or reconnection. It waits for focus,
  // because the server knows of the user's Pro plan only when the SignIn screen has closed.
  useEffect(() => {
    if (!canUseAi) {
      resumedQueryRef.current = null;
    } else if (isFocused && resumedQueryRef.current !== query) {
      resumedQueryRef.current = query;
      resumeAiRequest();
    }
  }, [canUseAi, isFocused, query]);

  useMountEffect(() => cancelAiRequest);

  function suggestOthers(): void {
    if (canUseAi && !hasFailed) {
      request.sendRequest();
    } else {
      reportIfExhausted(store.dispatch(addRecipeIdeas()));
    }
  }

  return {
    isAiPending: request.isPending,
    aiError: request.error,
    sendAiRequest: request.sendRequest,
    cancelAiRequest,
    suggestOthers,
  };
}
