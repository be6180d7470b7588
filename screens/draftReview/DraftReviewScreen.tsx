import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import DiscardChangesSheet from '../../components/sheets/DiscardChangesSheet';
import Button from '../../components/ui/Button';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { RootScreenProps } from '../../navigation/types';
import { selectDrafts } from '../../store/device/deviceSelectors';
import { removeDraft } from '../../store/drafts/draftThunks';
import DiscardDraftsButton from './DiscardDraftsButton';
import DraftRow from './DraftRow';
import ReviewHeader from './ReviewHeader';
import SaveDraftsButton from './SaveDraftsButton';
import { useEntryDraftGuard } from './useEntryDraftGuard';

/** The batch review that Scan several, Voice Add and Move checked to inventory share. */
export default function DraftReviewScreen({
  navigation,
  route,
}: RootScreenProps<'DraftReview'>): ReactElement {
  const drafts = useAppSelector(selectDrafts);
  const guard = useEntryDraftGuard(drafts);
  const dispatch = useAppDispatch();
  const [removeDraftById] = useAsyncAction((draftId: string) =>
    dispatch(removeDraft(draftId)),
  );

  function openInventory(): void {
    guard.disableGuard();
    navigation.popTo('Tabs', { screen: 'InventoryTab' });
  }

  function closeReview(): void {
    guard.disableGuard();
    navigation.goBack();
  }

  return (
    <StackScreenLayout
      title="Review"
      trailing={
        <DiscardDraftsButton
          draftCount={drafts.length}
          onDiscarded={closeReview}
        />
      }
      footer={<SaveDraftsButton drafts={drafts} onSaved={openInventory} />}
      contentClassName="gap-2"
    >
      <ReviewHeader drafts={drafts} {...route.params} />
      {drafts.map(draft => (
        <DraftRow
          key={draft.id}
          draft={draft}
          onEdit={() => navigation.navigate('EditDraft', { draftId: draft.id })}
          onRemove={() => removeDraftById(draft.id)}
        />
      ))}
      <Button
        label={drafts.length === 0 ? 'Add an item' : 'Add another'}
        icon={Plus}
        variant="dashed"
        onPress={() => navigation.navigate('EditDraft', {})}
      />
      <DiscardChangesSheet guard={guard} />
    </StackScreenLayout>
  );
}
