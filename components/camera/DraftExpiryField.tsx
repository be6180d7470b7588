import type { ReactElement } from 'react';
import type { ItemDraft } from '../../domain/device/drafts';
import { estimateExpiryDate } from '../../domain/expiry/estimateExpiryDate';
import type { ItemEdit } from '../../domain/expiry/storageEdit';
import { useAppSelector } from '../../hooks/useAppStore';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import { selectPurchaseIndex } from '../../store/items/learningSelectors';
import ExpiryField from '../items/ExpiryField';
import ReadDateButton from './ReadDateButton';

interface DraftExpiryFieldProps {
  draft: ItemDraft;
  onChange: (expiry: ItemEdit) => void;
  onCalendarToggle?: (isOpen: boolean) => void;
}

/** The day strip and Read date for a draft. */
export default function DraftExpiryField({
  draft,
  onChange,
  onCalendarToggle,
}: DraftExpiryFieldProps): ReactElement {
  const purchaseIndex = useAppSelector(selectPurchaseIndex);
  const isCompactLayout = useIsCompactLayout();
  return (
    <ExpiryField
      label={isCompactLayout ? 'Expires' : 'When does it expire?'}
      value={draft}
      estimatedDate={estimateExpiryDate(draft, purchaseIndex)}
      action={
        <ReadDateButton
          name={draft.name}
          onConfirm={date => onChange({ ...date, expirySource: 'manual' })}
        />
      }
      onChange={onChange}
      onCalendarToggle={onCalendarToggle}
    />
  );
}
