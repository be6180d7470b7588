import { useState, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import SelectField from '../../components/forms/SelectField';
import DatePickerSheet from '../../components/sheets/DatePickerSheet';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import type { ItemFormSectionProps } from './useItemForm';

export default function PurchaseDateField({
  control,
  onChange,
}: ItemFormSectionProps): ReactElement {
  const { formatRelativeDate } = useAppSelector(selectFormatters);
  const currentDate = useAppSelector(selectCurrentDate);
  const purchasedAt = useWatch({ control, name: 'purchasedAt' });
  const [isPickerOpen, setIsPickerOpen] = useState(false);

  return (
    <>
      <SelectField
        label="Bought"
        value={formatRelativeDate(purchasedAt)}
        onPress={() => setIsPickerOpen(true)}
      />
      {isPickerOpen && (
        <DatePickerSheet
          title="Bought"
          mode="date"
          value={purchasedAt}
          maximumDate={currentDate}
          onSelect={date => onChange({ purchasedAt: date })}
          onClose={() => setIsPickerOpen(false)}
        />
      )}
    </>
  );
}
