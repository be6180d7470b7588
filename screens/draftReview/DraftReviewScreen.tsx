import type { ReactElement } from 'react';
import { View } from 'react-native';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import DiscardChangesSheet from '../../components/sheets/DiscardChangesSheet';
import { isEntryDraft } from '../../domain/shopping/entryDraft';
import { useAppSelector } from '../../hooks/useAppStore';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import type { RootScreenProps } from '../../navigation/types';
import { selectReviewDrafts } from '../../store/drafts/draftSelectors';
import AddMoreButtons from './AddMoreButtons';
import DiscardDraftsButton from './DiscardDraftsButton';
import DraftList from './DraftList';
import NonFoodGroup from './NonFoodGroup';
import ReviewHeader from './ReviewHeader';
import SaveDraftsButton from './SaveDraftsButton';
import SaveQuestionsSheet from './SaveQuestionsSheet';
import { useDraftSaving } from './useDraftSaving';
import { useEntryDraftGuard } from './useEntryDraftGuard';

/** The one review for scans, receipts, speech, spreadsheets and checked shopping entries. */
export default function DraftReviewScreen({
  navigation,
}: RootScreenProps<'DraftReview'>): ReactElement {
  const drafts = useAppSelector(selectReviewDrafts);
  const isCompactLayout = useIsCompactLayout();
  const guard = useEntryDraftGuard(drafts);
  const saving = useDraftSaving(openInventory);

  function openInventory(): void {
    guard.disableGuard();
    navigation.popTo('Tabs', { screen: 'InventoryTab' });
  }

  function closeReview(): void {
    guard.disableGuard();
    navigation.goBack();
  }

  // In a compact layout the buttons scroll with the list, which otherwise has too little height.
  const addMoreButtons = (
    <AddMoreButtons hasEntryDrafts={drafts.some(isEntryDraft)} />
  );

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
          {!isCompactLayout && addMoreButtons}
          <SaveDraftsButton
            drafts={drafts}
            isSaving={saving.isSaving}
            onSave={saving.requestSave}
          />
        </>
      }
      isScrollable={false}
    >
      <DraftList
        drafts={drafts}
        header={<ReviewHeader drafts={drafts} onSave={saving.requestSave} />}
        footer={
          <View className="gap-3 px-5 pb-4">
            <NonFoodGroup />
            {isCompactLayout && addMoreButtons}
          </View>
        }
      />
      {saving.questions && (
        <SaveQuestionsSheet
          questions={saving.questions}
          onSave={saving.confirmSave}
          onClose={saving.cancelSave}
        />
      )}
      <DiscardChangesSheet guard={guard} />
    </StackScreenLayout>
  );
}
