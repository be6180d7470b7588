import { zodResolver } from '@hookform/resolvers/zod';
import pick from 'lodash/pick';
import { useState } from 'react';
import { useForm, type Control, type UseFormReturn } from 'react-hook-form';
import {
  inferFieldOverrides,
  suggestDependentFields,
  type FieldOverrides,
  type SuggestionInputs,
} from '../../domain/items/fieldSuggestions';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Item, ItemFields } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import {
  convertFieldsToFormValues,
  itemFormSchema,
  type ItemFormValues,
} from './itemFormSchema';

type FieldChanges = Partial<SuggestionInputs> & FieldOverrides;

export interface ItemFormSectionProps {
  control: Control<ItemFormValues, unknown, ItemFields>;
  /** Applies `changes`, then updates the suggested category, location and expiry date. */
  onChange: (changes: FieldChanges) => void;
}

interface ItemFormState {
  form: UseFormReturn<ItemFormValues, unknown, ItemFields>;
  changeFields: (changes: FieldChanges) => void;
}

export function useItemForm(
  initialFields: ItemFields,
  savedItem?: Item,
): ItemFormState {
  const currentDate = useAppSelector(selectCurrentDate);
  const [overrides, setOverrides] = useState(() =>
    inferFieldOverrides(initialFields),
  );
  const form = useForm<ItemFormValues, unknown, ItemFields>({
    resolver: zodResolver(itemFormSchema),
    defaultValues: convertFieldsToFormValues(initialFields),
  });
  const { isSubmitted } = form.formState;

  function changeFields(changes: FieldChanges): void {
    const values = { ...form.getValues(), ...changes };
    const nextOverrides = {
      ...overrides,
      ...pick(changes, 'categoryId', 'location'),
    };
    setOverrides(nextOverrides);
    form.setValues(
      {
        ...values,
        ...suggestDependentFields(
          values,
          nextOverrides,
          currentDate,
          savedItem,
        ),
      },
      { shouldDirty: true, shouldValidate: isSubmitted },
    );
  }

  return { form, changeFields };
}
