import difference from 'lodash/difference';
import xor from 'lodash/xor';
import { useState, type ReactElement } from 'react';
import CheckboxRow from '../../components/forms/CheckboxRow';
import ConfirmButtons from '../../components/sheets/ConfirmButtons';
import Sheet from '../../components/sheets/Sheet';
import ListRow from '../../components/ui/ListRow';
import RowGroup from '../../components/ui/RowGroup';
import type { ItemDraft } from '../../domain/device/drafts';
import { estimateExpiryDate } from '../../domain/expiry/estimateExpiryDate';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectPurchaseIndex } from '../../store/items/learningSelectors';
import { selectShoppingLists } from '../../store/shopping/shoppingSelectors';
import type { SaveAnswers, SaveQuestions } from './useDraftSaving';

interface SaveQuestionsSheetProps {
  questions: SaveQuestions;
  onSave: (drafts: ItemDraft[], answers: SaveAnswers) => void;
  onClose: () => void;
}

// A sheet does not virtualize its rows.
const MAX_LATE_ROW_COUNT = 50;

const LATE_DATE_TEXTS = {
  title: 'Are these dates right?',
  message:
    'They’re much later than we’d expect, and food like this can make you ill once it’s too old.',
  confirmLabel: 'Save with these changes',
  cancelLabel: 'Save with my dates',
};

const DUPLICATE_TEXTS = {
  title: 'Added these twice?',
  message:
    'Your receipt repeats food that you’ve added. We’ll keep one of each, with the details from both.',
  confirmLabel: 'Save one of each',
  cancelLabel: 'Save and keep both',
};

const ENTRY_TEXTS = {
  title: 'Check these off your list?',
  message:
    'It looks like you’ve just bought them. They’ll leave the list, so nothing is added twice.',
  confirmLabel: 'Save and check off',
  cancelLabel: 'Save without checking off',
};

/** Offers the estimate for each implausible date, to merge each duplicate, and to remove each matching shopping entry. */
export default function SaveQuestionsSheet({
  questions: { drafts, lateDrafts, duplicates, entries },
  onSave,
  onClose,
}: SaveQuestionsSheetProps): ReactElement {
  const { formatAmount, formatShortDate } = useAppSelector(selectFormatters);
  const purchaseIndex = useAppSelector(selectPurchaseIndex);
  const lists = useAppSelector(selectShoppingLists);
  const [declinedIds, setDeclinedIds] = useState<string[]>([]);
  const estimatedDraftIds = difference(
    lateDrafts.map(draft => draft.id),
    declinedIds,
  );
  const mergedOriginalIds = difference(
    duplicates.map(({ original }) => original.id),
    declinedIds,
  );
  const purchasedEntryIds = difference(
    entries.map(entry => entry.id),
    declinedIds,
  );
  const hasLateDrafts = lateDrafts.length > 0;
  const hasDuplicates = duplicates.length > 0;
  const purchaseTexts = hasDuplicates ? DUPLICATE_TEXTS : ENTRY_TEXTS;
  const { title, message, ...buttonLabels } = hasLateDrafts
    ? LATE_DATE_TEXTS
    : purchaseTexts;

  function declineTitleQuestion(): void {
    if (hasLateDrafts) {
      onSave(drafts, { mergedOriginalIds, purchasedEntryIds });
    } else {
      onSave(drafts, hasDuplicates ? { purchasedEntryIds } : {});
    }
  }

  function renderOffer(
    id: string,
    offerTitle: string,
    subtitle: string,
  ): ReactElement {
    return (
      <CheckboxRow
        key={id}
        title={offerTitle}
        subtitle={subtitle}
        isChecked={!declinedIds.includes(id)}
        onPress={() => setDeclinedIds(xor(declinedIds, [id]))}
      />
    );
  }

  return (
    <Sheet
      title={title}
      message={message}
      footer={
        <ConfirmButtons
          {...buttonLabels}
          onConfirm={() =>
            onSave(drafts, {
              estimatedDraftIds,
              mergedOriginalIds,
              purchasedEntryIds,
            })
          }
          onCancel={declineTitleQuestion}
        />
      }
      onClose={onClose}
    >
      {hasLateDrafts && (
        <RowGroup>
          {lateDrafts
            .slice(0, MAX_LATE_ROW_COUNT)
            .map(draft =>
              renderOffer(
                draft.id,
                draft.name,
                `Use ${formatShortDate(estimateExpiryDate(draft, purchaseIndex))} instead of “${formatShortDate(draft.expiresAt)}”`,
              ),
            )}
          {lateDrafts.length > MAX_LATE_ROW_COUNT && (
            <ListRow
              title={`And ${lateDrafts.length - MAX_LATE_ROW_COUNT} more`}
              subtitle="Use our estimate for each"
            />
          )}
        </RowGroup>
      )}
      {hasDuplicates && (
        <RowGroup title={hasLateDrafts ? 'Keep one of each' : undefined}>
          {duplicates.map(({ draft, original }) =>
            renderOffer(
              original.id,
              draft.name,
              `In place of ${original.name}, ${formatAmount(original)}`,
            ),
          )}
        </RowGroup>
      )}
      {entries.length > 0 && (
        <RowGroup
          title={
            hasLateDrafts || hasDuplicates ? 'Check off your list' : undefined
          }
        >
          {entries.map(({ id, text, listId }) =>
            renderOffer(
              id,
              text,
              `On ${lists.find(list => list.id === listId)?.name ?? 'your list'}`,
            ),
          )}
        </RowGroup>
      )}
    </Sheet>
  );
}
