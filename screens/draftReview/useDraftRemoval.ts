import { useState } from 'react';
import type { ItemDraft } from '../../domain/device/drafts';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { commitDrafts, removeDraft } from '../../store/drafts/draftThunks';

interface DraftRemoval {
  /** The draft that `undoRemoval` restores. */
  removedDraft: ItemDraft | undefined;
  removeDraftAt: (draftIndex: number) => void;
  undoRemoval: () => void;
}

/** Removes drafts with one level of undo. The snackbar's Undo covers only records. */
export function useDraftRemoval(drafts: ItemDraft[]): DraftRemoval {
  const dispatch = useAppDispatch();
  const [removal, setRemoval] = useState<{
    draft: ItemDraft;
    draftIndex: number;
  }>();

  const [removeDraftAt] = useAsyncAction(async (draftIndex: number) => {
    const draft = drafts[draftIndex];
    await dispatch(removeDraft(draft.id));
    setRemoval({ draft, draftIndex });
  });

  const [undoRemoval] = useAsyncAction(async () => {
    if (!removal) {
      return;
    }
    const { draft, draftIndex } = removal;
    await dispatch(
      commitDrafts(storedDrafts => [
        ...storedDrafts.slice(0, draftIndex),
        draft,
        ...storedDrafts.slice(draftIndex),
      ]),
    );
    setRemoval(undefined);
  });

  return { removedDraft: removal?.draft, removeDraftAt, undoRemoval };
}
