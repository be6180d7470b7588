import { zodResolver } from '@hookform/resolvers/zod';
import omit from 'lodash/omit';
import { useEffect, useMemo } from 'react';
import { useForm, type UseFormReturn } from 'react-hook-form';
import {
  createAmountSchema,
  type AmountInput,
} from '../../domain/items/amountInput';
import { listEditedFieldNames } from '../../domain/items/formEdits';
import { getAmount } from '../../domain/items/items';
import { createPriceSchema } from '../../domain/items/priceInput';
import { useAppSelector } from '../../hooks/useAppStore';
import type { ItemFields } from '../../shared/records/item';
import { selectLocale, selectRegion } from '../../store/device/regionSelectors';
import {
  convertFieldsToFormValues,
  createItemFormSchema,
  parseFieldText,
  type ItemFormValues,
  type TextFieldName,
} from './itemFormSchema';
import { useItemEditor, type ItemEditor } from './useItemEditor';

interface ItemFormState
  extends
    ItemEditor,
    Pick<
      UseFormReturn<ItemFormValues, unknown, unknown>,
      'control' | 'handleSubmit'
    > {
  changeText: (fieldName: TextFieldName, text: string) => void;
  changeAmount: (input: AmountInput) => void;
  changePrice: (text: string) => void;
}

export interface ItemFormSectionProps {
  form: ItemFormState;
}

/** Adds the text inputs and their validation to `useItemEditor`. */
export function useItemForm(
  baseFields: ItemFields,
  savedItem?: ItemFields,
): ItemFormState {
  const editor = useItemEditor(baseFields, savedItem);
  const { fields, edits, applyEdit } = editor;
  const locale = useAppSelector(selectLocale);
  const region = useAppSelector(selectRegion);
  const { currency } = fields.price ?? region;

  const schema = useMemo(
    () => createItemFormSchema(baseFields, locale, currency),
    [baseFields, locale, currency],
  );
  const { control, formState, handleSubmit, setValues, trigger } = useForm<
    ItemFormValues,
    unknown,
    unknown
  >({
    resolver: zodResolver(schema),
    defaultValues: convertFieldsToFormValues(baseFields, locale),
  });
  const { isSubmitted } = formState;

  // An input that the user has not edited shows the suggested or synced value.
  useEffect(() => {
    setValues(
      omit(
        convertFieldsToFormValues(fields, locale),
        listEditedFieldNames(edits),
      ),
    );
    if (isSubmitted) {
      void trigger();
    }
  }, [fields, edits, locale, isSubmitted, setValues, trigger]);

  function changeText(fieldName: TextFieldName, text: string): void {
    setValues({ [fieldName]: text });
    applyEdit({ [fieldName]: parseFieldText(fieldName, text) });
  }

  function changeAmount(input: AmountInput): void {
    const amount =
      createAmountSchema(locale, baseFields).safeParse(input).data ??
      getAmount(fields);
    setValues({ quantity: input });
    // An edit of displayUnit can change the category, which a recount must not do.
    applyEdit(
      amount.displayUnit === fields.displayUnit
        ? omit(amount, 'displayUnit')
        : amount,
    );
  }

  function changePrice(text: string): void {
    const minorUnits = createPriceSchema(currency).safeParse(text).data;
    const { quantity, unit } = savedItem?.price ?? fields;
    setValues({ price: text });
    applyEdit({
      price:
        minorUnits === undefined
          ? undefined
          : { minorUnits, currency, quantity, unit },
    });
  }

  return {
    ...editor,
    control,
    handleSubmit,
    changeText,
    changeAmount,
    changePrice,
  };
}
