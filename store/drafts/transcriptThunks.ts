import { suggestItemFields } from '../../domain/items/itemDraft';
import {
  parseTranscript,
  type ParsedTranscript,
} from '../../domain/parsing/voice/parseTranscript';
import { hasApiErrorCode } from '../../services/api/apiError';
import { generateId } from '../../utils/ids';
import { selectCanUseAi } from '../ai/aiSelectors';
import { selectCurrentDate } from '../app/appSlice';
import type { AppThunk } from '../types';
import { addDrafts } from './draftThunks';

interface ParseOutcome extends ParsedTranscript {
  hasAiParsingFailed: boolean;
}

/** Uses the AI parser when it is permitted, and otherwise, or when it finds nothing, the on-device parser. */
function parseWithAvailableParser(
  transcript: string,
  signal?: AbortSignal,
): AppThunk<Promise<ParseOutcome>> {
  return async (_dispatch, getState, { apiClient }) => {
    const currentDate = selectCurrentDate(getState());
    const deviceOutcome = {
      ...parseTranscript(transcript, currentDate),
      hasAiParsingFailed: false,
    };
    if (!selectCanUseAi(getState())) {
      return deviceOutcome;
    }

    try {
      const reply = await apiClient.parseTranscript(
        { transcript, currentDate },
        signal,
      );
      const drafts = reply.drafts.map(fields =>
        suggestItemFields(fields, currentDate),
      );
      return drafts.length > 0
        ? { ...reply, drafts, hasAiParsingFailed: false }
        : deviceOutcome;
    } catch (error) {
      return {
        ...deviceOutcome,
        hasAiParsingFailed: !hasApiErrorCode(error, 'cancelled'),
      };
    }
  };
}

/** Stores a draft for each item in `transcript`. Aborting `signal` skips the AI parser. */
export function addTranscriptDrafts(
  transcript: string,
  signal?: AbortSignal,
): AppThunk<Promise<ParseOutcome>> {
  return async dispatch => {
    const outcome = await dispatch(
      parseWithAvailableParser(transcript, signal),
    );
    await dispatch(
      addDrafts(
        outcome.drafts.map(fields => ({
          ...fields,
          id: generateId(),
          source: 'voice',
        })),
      ),
    );
    return outcome;
  };
}
