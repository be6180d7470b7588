import { useState, type ReactElement } from 'react';
import { getChangedFields } from '../../domain/items/items';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import type { RootScreenProps } from '../../navigation/types';
import type { ItemFields } from '../../shared/records/item';
import { selectReviewDrafts } from '../../store/drafts/draftSelectors';
import { addDrafts, updateDraft } from '../../store/drafts/draftThunks';
import { generateId } from '../../utils/ids';
import ItemForm from './ItemForm';
import { useNewItemFields } from './useNewItemFields';

/** Edits the draft with `draftId`, or adds a draft when there is none. */
export default function EditDraftScreen({
  navigation,
  route,
}: RootScreenProps<'EditDraft'>): ReactElement {
  const dispatch = useAppDispatch();
  const newItemFields = useNewItemFields();
  const draft = useAppSelector(selectReviewDrafts).find(
    ({ id }) => id === route.params.draftId,
  );
  // A reply from the AI parser can remove the draft while the form is open. Saving then adds it again.
  const [initialDraft] = useState(draft);

  function saveDraft(fields: ItemFields): Promise<void> {
    return dispatch(
      draft
        ? updateDraft(draft.id, getChangedFields(draft, fields))
        : addDrafts([{ ...fields, id: generateId(), source: 'form' }]),
    );
  }

  return (
    <ItemForm
      title={initialDraft ? 'Edit item' : 'Add item'}
      submitLabel="Done"
      baseFields={draft ?? initialDraft ?? newItemFields}
      onSave={saveDraft}
      onSaved={() => navigation.goBack()}
    />
  );
}
