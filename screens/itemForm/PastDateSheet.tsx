import min from 'lodash/min';
import type { ReactElement } from 'react';
import DayStrip from '../../components/forms/DayStrip';
import FormField from '../../components/forms/FormField';
import Sheet from '../../components/sheets/Sheet';
import Button from '../../components/ui/Button';
import { EVENT_DATE_NAMES } from '../../domain/expiry/savedItemExpiry';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import { useDescribeStorage } from './useDescribeStorage';
import type { ItemFormSectionProps } from './useItemForm';

export const PAST_DATE_LABELS = {
  purchasedAt: 'Bought',
  openedAt: 'Opened',
  frozenAt: 'Frozen',
  thawedAt: 'Thawed',
};

export type PastDateName = keyof typeof PAST_DATE_LABELS;

interface PastDateSheetProps extends ItemFormSectionProps {
  dateName: PastDateName;
  onClose: () => void;
}

/** Edits the date of the purchase or of a storage event, and shows the location and expiry date that follow from it. */
export default function PastDateSheet({
  form,
  dateName,
  onClose,
}: PastDateSheetProps): ReactElement {
  const currentDate = useAppSelector(selectCurrentDate);
  const { formatDate } = useAppSelector(selectFormatters);
  const describeStorage = useDescribeStorage();
  const label = PAST_DATE_LABELS[dateName];
  const date = form.fields[dateName];
  // No storage event can precede the purchase.
  const maximumDate =
    dateName === 'purchasedAt'
      ? min(EVENT_DATE_NAMES.map(eventDateName => form.fields[eventDateName]))
      : undefined;

  return (
    <Sheet
      title={`When was it ${label.toLowerCase()}?`}
      footer={
        <>
          <Button label="Done" onPress={onClose} />
          {dateName !== 'purchasedAt' && (
            <Button
              label={`It wasn’t ${label.toLowerCase()}`}
              variant="outline"
              isDisabled={date === undefined}
              onPress={() => form.applyEdit({ [dateName]: undefined })}
            />
          )}
        </>
      }
      onClose={onClose}
    >
      <FormField
        label={label}
        detail={date && formatDate(date)}
        hint={describeStorage(form.fields)}
      >
        <DayStrip
          label={label}
          value={date ?? null}
          maximumDate={maximumDate ?? currentDate}
          pickerPresentation="inline"
          onChange={selectedDate =>
            form.applyEdit({ [dateName]: selectedDate })
          }
        />
      </FormField>
    </Sheet>
  );
}
