import { useNavigation } from '@react-navigation/native';
import isEqual from 'lodash/isEqual';
import keyBy from 'lodash/keyBy';
import { useEffect, useState } from 'react';
import type { ItemDraft } from '../../domain/device/drafts';
import { isEntryDraft } from '../../domain/shopping/entryDraft';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import {
  useDiscardGuard,
  type DiscardGuard,
} from '../../hooks/useDiscardGuard';
import { discardEntryDrafts } from '../../store/shopping/entryDraftThunks';

/**
 * Cancels a move to inventory when the user leaves the review, after a confirmation if a draft was edited.
 * Scanned and spoken drafts have no other copy, so they remain stored.
 */
export function useEntryDraftGuard(drafts: ItemDraft[]): DiscardGuard {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const entryDrafts = drafts.filter(isEntryDraft);
  const [initialDraftsById] = useState(() => keyBy(entryDrafts, 'id'));
  const hasEntryDrafts = entryDrafts.length > 0;
  const hasEdits = entryDrafts.some(
    draft => !isEqual(draft, initialDraftsById[draft.id]),
  );
  const guard = useDiscardGuard(hasEdits);
  const [cancelMove] = useAsyncAction(() => dispatch(discardEntryDrafts()));

  useEffect(
    () =>
      hasEntryDrafts && !hasEdits
        ? navigation.addListener('beforeRemove', cancelMove)
        : undefined,
    [cancelMove, hasEdits, hasEntryDrafts, navigation],
  );

  function confirmDiscard(): void {
    cancelMove();
    guard.confirmDiscard();
  }

  return { ...guard, confirmDiscard };
}
