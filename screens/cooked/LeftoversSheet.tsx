import { zodResolver } from '@hookform/resolvers/zod';
import { useState, type ReactElement } from 'react';
import { useController, useForm, useWatch } from 'react-hook-form';
import { z } from 'zod';
import AmountFields from '../../components/forms/AmountFields';
import ControlledTextField from '../../components/forms/ControlledTextField';
import ExpiryField from '../../components/items/ExpiryField';
import LateDateWarning from '../../components/items/LateDateWarning';
import LocationField from '../../components/items/LocationField';
import Sheet from '../../components/sheets/Sheet';
import Button from '../../components/ui/Button';
import {
  convertToAmountInput,
  createAmountSchema,
} from '../../domain/items/amountInput';
import {
  completeLeftoverFields,
  editLeftoverFields,
} from '../../domain/items/leftovers';
import type { MealDraft } from '../../domain/items/mealDraft';
import { useAppSelector } from '../../hooks/useAppStore';
import { itemNameSchema, type ItemFields } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectLocale } from '../../store/device/regionSelectors';

interface LeftoversSheetProps {
  draft: MealDraft;
  onSubmit: (leftoverFields: Partial<ItemFields>) => void;
  onClose: () => void;
}

export default function LeftoversSheet({
  draft: { leftoverFields, dishName },
  onSubmit,
  onClose,
}: LeftoversSheetProps): ReactElement {
  const currentDate = useAppSelector(selectCurrentDate);
  const locale = useAppSelector(selectLocale);
  const [knownFields, setKnownFields] = useState(leftoverFields);
  const initialFields = completeLeftoverFields(
    leftoverFields,
    dishName,
    currentDate,
  );
  const { control, formState, handleSubmit } = useForm({
    resolver: zodResolver(
      z.object({
        name: itemNameSchema,
        amount: createAmountSchema(locale, initialFields),
      }),
    ),
    defaultValues: {
      name: initialFields.name,
      amount: convertToAmountInput(initialFields, locale),
    },
  });
  const amountController = useController({ control, name: 'amount' });
  const typedName = useWatch({ control, name: 'name' });
  const fields = completeLeftoverFields(
    { ...knownFields, name: typedName },
    dishName,
    currentDate,
  );

  function applyEdit(edit: Partial<ItemFields>): void {
    setKnownFields(editLeftoverFields(knownFields, edit));
  }

  return (
    <Sheet
      title="Leftovers"
      hasUnsavedChanges={formState.isDirty || knownFields !== leftoverFields}
      footer={
        <>
          <LateDateWarning fields={fields} />
          <Button
            label="Done"
            onPress={handleSubmit(({ name, amount }) =>
              onSubmit({ ...knownFields, name, ...amount }),
            )}
          />
        </>
      }
      onClose={onClose}
    >
      <ControlledTextField
        control={control}
        name="name"
        label="Name"
        selectTextOnFocus
        returnKeyType="done"
      />
      <AmountFields
        value={amountController.field.value}
        error={amountController.fieldState.error?.message}
        pickerPresentation="inline"
        onChange={amountController.field.onChange}
      />
      <LocationField value={fields} onChange={applyEdit} />
      <ExpiryField
        value={fields}
        minimumDate={currentDate}
        pickerPresentation="inline"
        onChange={applyEdit}
      />
    </Sheet>
  );
}
