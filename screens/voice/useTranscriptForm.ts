import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { Keyboard } from 'react-native';
import {
  matchUsage,
  type UsageChange,
} from '../../domain/parsing/usage/matchUsage';
import {
  isUsageSentence,
  parseUsage,
} from '../../domain/parsing/usage/parseUsage';
import { MAX_LIST_LINE_COUNT } from '../../domain/parsing/voice/parseTranscript';
import { useAiAccess, type AiAccess } from '../../hooks/useAiAccess';
import { useAppStore } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { createTextSchema } from '../../shared/fields';
import { splitLines } from '../../shared/text';
import {
  selectCanUseAi,
  selectShouldOfferAi,
} from '../../store/ai/aiSelectors';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectDrafts } from '../../store/device/deviceSelectors';
import { selectLocale } from '../../store/device/regionSelectors';
import {
  addTranscriptDrafts,
  refineDraftsWithAi,
  selectTranscriptParser,
  type AddedTranscript,
} from '../../store/drafts/transcriptThunks';
import { selectActiveItems } from '../../store/items/itemSelectors';
import { selectNamedLocations } from '../../store/items/locationSelectors';
import { showSnackbar } from '../../store/snackbar/snackbarSlice';
import type { RootState } from '../../store/types';
import { formatCount } from '../../utils/formatCount';

/** A sentence about using food at home, which awaits the user's choice. */
export interface UsageOffer {
  changes: UsageChange[];
  /** How many drafts the sentence gives when it is read as an addition. */
  draftCount: number;
}

export interface TranscriptForm {
  transcript: string;
  errorMessage: string | undefined;
  isSubmitting: boolean;
  /** True while the AI parser reads a transcript in which the device found no food. */
  isAwaitingAi: boolean;
  usageOffer: UsageOffer | undefined;
  aiAccess: AiAccess;
  changeTranscript: (transcript: string) => void;
  /** Sets `usageOffer`, or stores the drafts and opens the review. On a failure the transcript remains. */
  submitTranscript: (transcript: string) => void;
  /** Adds the foods of the offered sentence as new items. */
  declineUsageOffer: () => void;
  skipAiParsing: () => void;
}

export const MAX_LIST_LENGTH = 20_000;

const NO_FOOD_MESSAGE =
  'We didn’t catch any food. Try something like “six eggs and a loaf of bread”.';
const NOT_AT_HOME_MESSAGE =
  'That sounds like food you used, but we couldn’t find it in your kitchen.';
const AI_FAILURE_MESSAGE =
  'Needs a connection for smarter voice adding. Your phone worked these out.';

const transcriptSchema = createTextSchema(MAX_LIST_LENGTH).min(
  1,
  NO_FOOD_MESSAGE,
);

function findTranscriptError(transcript: string): string | undefined {
  const lineCount = splitLines(transcript).length;
  return lineCount > MAX_LIST_LINE_COUNT
    ? `This list has ${lineCount} lines, and the most is ${MAX_LIST_LINE_COUNT}. Cut ${formatCount(lineCount - MAX_LIST_LINE_COUNT, 'line')} to add afterwards.`
    : transcriptSchema.safeParse(transcript).error?.issues[0].message;
}

/** Returns undefined unless `transcript` is about using food. */
function findUsageChanges(
  state: RootState,
  transcript: string,
): UsageChange[] | undefined {
  const currentDate = selectCurrentDate(state);
  const locale = selectLocale(state);
  if (!isUsageSentence(transcript, currentDate, locale)) {
    return undefined;
  }
  const usage = parseUsage(
    transcript,
    currentDate,
    locale,
    selectNamedLocations(state),
  );
  return matchUsage(usage, selectActiveItems(state), currentDate).changes;
}

export function useTranscriptForm(maxDraftCount: number): TranscriptForm {
  const store = useAppStore();
  const navigation = useNavigation();
  const aiAccess = useAiAccess();
  const [transcript, setTranscript] = useState('');
  const [errorMessage, setErrorMessage] = useState<string>();
  const [usageOffer, setUsageOffer] = useState<UsageOffer>();
  const [aiAbortController, setAiAbortController] = useState<AbortController>();

  function changeTranscript(nextTranscript: string): void {
    setTranscript(nextTranscript);
    setErrorMessage(undefined);
    setUsageOffer(undefined);
  }

  async function refineInBackground(
    addedTranscript: AddedTranscript,
  ): Promise<void> {
    const { hasFailed } = await store.dispatch(
      refineDraftsWithAi(addedTranscript),
    );
    if (hasFailed && selectDrafts(store.getState()).length > 0) {
      store.dispatch(
        showSnackbar({ message: AI_FAILURE_MESSAGE, tone: 'info' }),
      );
    }
  }

  /** Resolves with whether the AI parser added drafts. */
  async function waitForAiDrafts(
    addedTranscript: AddedTranscript,
  ): Promise<boolean> {
    const draftCount = selectDrafts(store.getState()).length;
    const abortController = new AbortController();
    setAiAbortController(abortController);
    await store.dispatch(
      refineDraftsWithAi(addedTranscript, abortController.signal),
    );
    setAiAbortController(undefined);
    return selectDrafts(store.getState()).length > draftCount;
  }

  const [addFoods, isSubmitting] = useAsyncAction(
    async (text: string, noFoodMessage: string) => {
      const addedTranscript = await store.dispatch(
        addTranscriptDrafts(text.trim(), maxDraftCount),
      );
      if (selectShouldOfferAi(store.getState())) {
        await aiAccess.requestAiAccess();
      }
      if (addedTranscript.drafts.length > 0) {
        void refineInBackground(addedTranscript);
      } else if (
        !selectCanUseAi(store.getState()) ||
        !(await waitForAiDrafts(addedTranscript))
      ) {
        setErrorMessage(noFoodMessage);
        return;
      }
      changeTranscript('');
      if (navigation.isFocused()) {
        navigation.navigate('DraftReview', undefined, { pop: true });
      }
    },
  );

  function submitTranscript(text: string): void {
    const transcriptError = findTranscriptError(text);
    if (transcriptError !== undefined) {
      setErrorMessage(transcriptError);
      return;
    }
    Keyboard.dismiss();
    const changes = findUsageChanges(store.getState(), text);
    if (changes?.length) {
      const { drafts } = selectTranscriptParser(store.getState())(
        text,
        maxDraftCount,
      );
      setUsageOffer({ changes, draftCount: drafts.length });
    } else {
      addFoods(text, changes ? NOT_AT_HOME_MESSAGE : NO_FOOD_MESSAGE);
    }
  }

  function declineUsageOffer(): void {
    setUsageOffer(undefined);
    addFoods(transcript, NO_FOOD_MESSAGE);
  }

  return {
    transcript,
    errorMessage,
    isSubmitting,
    isAwaitingAi: aiAbortController !== undefined,
    usageOffer,
    aiAccess,
    changeTranscript,
    submitTranscript,
    declineUsageOffer,
    skipAiParsing: () => aiAbortController?.abort(),
  };
}
