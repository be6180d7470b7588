import { useMemo, useState, type ReactElement } from 'react';
import DayStrip from '../../components/forms/DayStrip';
import LocationField from '../../components/items/LocationField';
import Sheet from '../../components/sheets/Sheet';
import Banner from '../../components/ui/Banner';
import Button from '../../components/ui/Button';
import type { ItemDraft } from '../../domain/device/drafts';
import { previewBulkEdit, type BulkEdit } from '../../domain/drafts/draftEdits';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { selectDraftEditContext } from '../../store/drafts/draftSelectors';
import { editAllDrafts } from '../../store/drafts/draftThunks';

export type BulkFieldName = 'purchasedAt' | 'location';

interface BulkEditSheetProps {
  fieldName: BulkFieldName;
  drafts: ItemDraft[];
  onClose: () => void;
}

const MAX_LISTED_NAME_COUNT = 4;

const FIELD_TEXTS = {
  purchasedAt: {
    title: 'When did you buy it all?',
    extended:
      'These would get a later date, which is safe only if you really bought them that day',
    exempt: 'These have an earlier date of their own, so they won’t change',
  },
  location: {
    title: 'Where does it all go?',
    extended:
      'These would get a later date, which is safe only if they go there the day you buy them',
    exempt: 'These wouldn’t keep there, so they’ll stay where they are',
  },
} satisfies Record<BulkFieldName, object>;

function formatNames(names: string[]): string {
  const listedNames = names.slice(0, MAX_LISTED_NAME_COUNT).join(', ');
  const otherCount = names.length - MAX_LISTED_NAME_COUNT;
  return otherCount > 0 ? `${listedNames} and ${otherCount} more` : listedNames;
}

/** Edits one field of all drafts, after showing what that does to high-risk food. */
export default function BulkEditSheet({
  fieldName,
  drafts,
  onClose,
}: BulkEditSheetProps): ReactElement {
  const dispatch = useAppDispatch();
  const context = useAppSelector(selectDraftEditContext);
  const [edit, setEdit] = useState<BulkEdit>();
  const preview = useMemo(
    () => edit && previewBulkEdit(drafts, edit, context),
    [drafts, edit, context],
  );
  const { extendedNames = [], exemptNames = [] } = preview ?? {};
  const texts = FIELD_TEXTS[fieldName];

  const [applyEdit, isApplying] = useAsyncAction(
    async (confirmedEdit: BulkEdit) => {
      await dispatch(editAllDrafts(confirmedEdit));
      onClose();
    },
  );

  return (
    <Sheet
      title={texts.title}
      message="Our estimates follow your choice. Dates that you set stay the same."
      footer={
        <Button
          label="Apply to all"
          isDisabled={!edit}
          isLoading={isApplying}
          onPress={() => edit && applyEdit(edit)}
        />
      }
      onClose={onClose}
    >
      {extendedNames.length > 0 && (
        <Banner
          tone="warning"
          message={`${texts.extended}: ${formatNames(extendedNames)}.`}
        />
      )}
      {exemptNames.length > 0 && (
        <Banner message={`${texts.exempt}: ${formatNames(exemptNames)}.`} />
      )}
      {/* A sheet grows upward, so a control below the banners stays in position when they change. */}
      {fieldName === 'purchasedAt' ? (
        <DayStrip
          label="Bought"
          value={edit && 'purchasedAt' in edit ? edit.purchasedAt : null}
          maximumDate={context.currentDate}
          pickerPresentation="inline"
          onChange={purchasedAt => setEdit({ purchasedAt })}
        />
      ) : (
        <LocationField
          value={edit && 'location' in edit ? edit : null}
          onChange={setEdit}
        />
      )}
    </Sheet>
  );
}
