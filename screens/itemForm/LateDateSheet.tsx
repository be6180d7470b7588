import type { ReactElement } from 'react';
import ConfirmButtons from '../../components/sheets/ConfirmButtons';
import Sheet from '../../components/sheets/Sheet';
import { useAppSelector } from '../../hooks/useAppStore';
import type { ItemFields } from '../../shared/records/item';
import { selectFormatters } from '../../store/device/regionSelectors';
import type { ItemFormSectionProps } from './useItemForm';

interface LateDateSheetProps extends ItemFormSectionProps {
  /** Receives the fields with the date that the user selected. */
  onSave: (fields: ItemFields) => void;
  onClose: () => void;
}

/** Asks the user to confirm a date for which `isExpiryImplausible` is true, and offers the estimate in its place. */
export default function LateDateSheet({
  form,
  onSave,
  onClose,
}: LateDateSheetProps): ReactElement {
  const { formatLongDate, formatShortDate } = useAppSelector(selectFormatters);
  const { name, expiresAt } = form.fields;
  const estimate = form.previewEdit({ expirySource: 'suggested' });
  const selectionText =
    expiresAt === null ? 'no date' : formatLongDate(expiresAt);

  return (
    <Sheet
      title="Is that date right?"
      message={`You chose ${selectionText}, but we’d expect ${name} to keep only until ${formatLongDate(estimate.expiresAt)}. Food like this can make you ill once it’s too old.`}
      footer={
        <ConfirmButtons
          confirmLabel={`Save with ${formatShortDate(estimate.expiresAt)}`}
          cancelLabel={
            expiresAt === null
              ? 'Save without a date'
              : `Keep ${formatShortDate(expiresAt)}`
          }
          onConfirm={() => onSave(estimate)}
          onCancel={() => onSave(form.fields)}
        />
      }
      onClose={onClose}
    />
  );
}
