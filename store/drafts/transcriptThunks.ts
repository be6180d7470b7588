import { createSelector } from '@reduxjs/toolkit';
import compact from 'lodash/compact';
import difference from 'lodash/difference';
import type { ItemDraft } from '../../domain/device/drafts';
import { suggestItemFields } from '../../domain/items/itemDraft';
import type { SpokenDraft } from '../../domain/parsing/voice/createSpokenDraft';
import { mergeAiDrafts } from '../../domain/parsing/voice/mergeAiDrafts';
import {
  parseTranscript,
  type ParsedTranscript,
} from '../../domain/parsing/voice/parseTranscript';
import { hasApiErrorCode } from '../../services/api/apiError';
import {
  MAX_DRAFT_COUNT,
  MAX_TRANSCRIPT_LENGTH,
  type ParseReply,
} from '../../shared/api/ai';
import { generateId } from '../../utils/ids';
import { selectCanUseAi } from '../ai/aiSelectors';
import { selectCurrentDate } from '../app/appSlice';
import { selectDrafts } from '../device/deviceSelectors';
import { selectLocale } from '../device/regionSelectors';
import { selectPurchaseIndex } from '../items/learningSelectors';
import { selectNamedLocations } from '../items/locationSelectors';
import { commitChanges } from '../records/commitChanges';
import type { AppThunk, RootState } from '../types';
import { selectUnparsedLines } from './draftSelectors';

export interface AddedTranscript extends Pick<
  ParsedTranscript,
  'unparsedLines' | 'remainingTranscript'
> {
  transcript: string;
  /** The drafts as they were stored. */
  drafts: ItemDraft[];
}

export function selectRemainingTranscript(state: RootState): string {
  return state.device.drafts.remainingTranscript;
}

/** Returns the on-device parser for the current date, region and household. */
export const selectTranscriptParser = createSelector(
  [selectCurrentDate, selectLocale, selectNamedLocations, selectPurchaseIndex],
  (currentDate, locale, namedLocations, purchaseIndex) =>
    (transcript: string, maxDraftCount?: number): ParsedTranscript =>
      parseTranscript(transcript, currentDate, locale, {
        namedLocations,
        purchaseIndex,
        maxDraftCount,
      }),
);

function createVoiceDraft(fields: SpokenDraft): ItemDraft {
  return { ...fields, id: generateId(), source: 'voice' };
}

/**
 * Stores the on-device drafts of `transcript`, what was not understood, and the items beyond `maxDraftCount`.
 * Stores nothing when `transcript` has no food.
 */
export function addTranscriptDrafts(
  transcript: string,
  maxDraftCount?: number,
): AppThunk<Promise<AddedTranscript>> {
  return async (dispatch, getState) => {
    const parsedTranscript = selectTranscriptParser(getState())(
      transcript,
      maxDraftCount,
    );
    const { unparsedLines, remainingTranscript } = parsedTranscript;
    const drafts = parsedTranscript.drafts.map(createVoiceDraft);
    if (drafts.length > 0) {
      await dispatch(
        commitChanges(state => ({
          deviceState: {
            drafts: {
              itemDrafts: [...selectDrafts(state), ...drafts],
              unparsedLines: [...selectUnparsedLines(state), ...unparsedLines],
              remainingTranscript: compact([
                selectRemainingTranscript(state),
                remainingTranscript,
              ]).join('\n'),
            },
          },
        })),
      );
    }
    return { transcript, drafts, unparsedLines, remainingTranscript };
  };
}

/** Turns all of the remaining transcript into drafts and clears it, in one transaction. */
export function addRemainingTranscriptDrafts(): AppThunk {
  return commitChanges(state => {
    const { drafts, unparsedLines } = selectTranscriptParser(state)(
      selectRemainingTranscript(state),
      Infinity,
    );
    return {
      deviceState: {
        drafts: {
          itemDrafts: [...selectDrafts(state), ...drafts.map(createVoiceDraft)],
          unparsedLines: [...selectUnparsedLines(state), ...unparsedLines],
          remainingTranscript: '',
        },
      },
    };
  });
}

function isWithinAiLimits({
  transcript,
  drafts,
  remainingTranscript,
}: AddedTranscript): boolean {
  return (
    transcript.length <= MAX_TRANSCRIPT_LENGTH &&
    drafts.length <= MAX_DRAFT_COUNT &&
    remainingTranscript === ''
  );
}

function commitAiDrafts(
  { drafts, unparsedLines }: AddedTranscript,
  reply: ParseReply,
): AppThunk {
  return commitChanges(state => {
    const itemDrafts = mergeAiDrafts(
      selectDrafts(state),
      drafts,
      reply.drafts,
      knownFields =>
        createVoiceDraft(
          suggestItemFields(
            knownFields,
            selectCurrentDate(state),
            selectPurchaseIndex(state),
          ),
        ),
    );
    const otherLines = difference(selectUnparsedLines(state), unparsedLines);
    return itemDrafts
      ? {
          deviceState: {
            drafts: {
              itemDrafts,
              unparsedLines: compact([...otherLines, reply.unparsedText]),
            },
          },
        }
      : {};
  });
}

/**
 * Replaces the untouched drafts of `addedTranscript` with those of the AI parser, when it is permitted.
 * Aborting `signal` keeps the on-device drafts and is not a failure.
 */
export function refineDraftsWithAi(
  addedTranscript: AddedTranscript,
  signal?: AbortSignal,
): AppThunk<Promise<{ hasFailed: boolean }>> {
  return async (dispatch, getState, { apiClient, logger }) => {
    if (!selectCanUseAi(getState()) || !isWithinAiLimits(addedTranscript)) {
      return { hasFailed: false };
    }
    try {
      const reply = await apiClient.parseTranscript(
        {
          transcript: addedTranscript.transcript,
          currentDate: selectCurrentDate(getState()),
          locale: selectLocale(getState()),
        },
        signal,
      );
      if (reply.drafts.length > 0) {
        await dispatch(commitAiDrafts(addedTranscript, reply));
      }
      return { hasFailed: false };
    } catch (error) {
      logger.logError('refineDraftsWithAi', error);
      return { hasFailed: !hasApiErrorCode(error, 'cancelled') };
    }
  };
}
