import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import DiscardChangesSheet from '../../components/sheets/DiscardChangesSheet';
import Button from '../../components/ui/Button';
import { useAppSelector } from '../../hooks/useAppStore';
import type { RootScreenProps } from '../../navigation/types';
import { selectDrafts } from '../../store/device/deviceSelectors';
import DiscardDraftsButton from './DiscardDraftsButton';
import DraftRow from './DraftRow';
import RemovedDraftNotice from './RemovedDraftNotice';
import ReviewHeader from './ReviewHeader';
import SaveDraftsButton from './SaveDraftsButton';
import { useDraftRemoval } from './useDraftRemoval';
import { useEntryDraftGuard } from './useEntryDraftGuard';

/** The batch review that Scan several, Voice Add and Move checked to inventory share. */
export default function DraftReviewScreen({
  navigation,
  route,
}: RootScreenProps<'DraftReview'>): ReactElement {
  const drafts = useAppSelector(selectDrafts);
  const guard = useEntryDraftGuard(drafts);
  const { removedDraft, removeDraftAt, undoRemoval } = useDraftRemoval(drafts);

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
      footer={
        <>
          {removedDraft && (
            <RemovedDraftNotice draft={removedDraft} onUndo={undoRemoval} />
          )}
          <SaveDraftsButton drafts={drafts} onSaved={openInventory} />
        </>
      }
      contentClassName="gap-2"
    >
      <ReviewHeader drafts={drafts} {...route.params} />
      {drafts.map((draft, draftIndex) => (
        <DraftRow
          key={draft.id}
          draft={draft}
          onEdit={() => navigation.navigate('EditDraft', { draftId: draft.id })}
          onRemove={() => removeDraftAt(draftIndex)}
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
