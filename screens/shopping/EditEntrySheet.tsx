import { zodResolver } from '@hookform/resolvers/zod';
import Trash2 from 'lucide-react-native/icons/trash-2';
import type { ReactElement } from 'react';
import { useController, useForm } from 'react-hook-form';
import AmountFields from '../../components/forms/AmountFields';
import ControlledTextField from '../../components/forms/ControlledTextField';
import Sheet from '../../components/sheets/Sheet';
import Button from '../../components/ui/Button';
import TextButton from '../../components/ui/TextButton';
import {
  createEntryEditSchema,
  getEntryFormValues,
} from '../../domain/shopping/entryForm';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { ShoppingEntry } from '../../shared/records/shopping';
import { selectLocale } from '../../store/device/regionSelectors';
import {
  deleteShoppingEntry,
  updateShoppingEntry,
} from '../../store/shopping/shoppingEntryThunks';

interface EditEntrySheetProps {
  entry: ShoppingEntry;
  onClose: () => void;
}

export default function EditEntrySheet({
  entry,
  onClose,
}: EditEntrySheetProps): ReactElement {
  const dispatch = useAppDispatch();
  const locale = useAppSelector(selectLocale);
  const { control, formState, handleSubmit } = useForm({
    resolver: zodResolver(createEntryEditSchema(entry, locale)),
    defaultValues: getEntryFormValues(entry, locale),
  });
  const { field: amountField } = useController({ control, name: 'amount' });

  const [saveEntry, isSaving] = useAsyncAction(() =>
    handleSubmit(async changedFields => {
      await dispatch(updateShoppingEntry(entry, changedFields));
      onClose();
    })(),
  );
  const [deleteEntry] = useAsyncAction(async () => {
    await dispatch(deleteShoppingEntry(entry));
    onClose();
  });

  return (
    <Sheet
      title="Edit item"
      footer={<Button label="Save" isLoading={isSaving} onPress={saveEntry} />}
      hasUnsavedChanges={formState.isDirty}
      onClose={onClose}
    >
      <ControlledTextField
        control={control}
        name="text"
        label="Name"
        returnKeyType="done"
        onSubmitEditing={saveEntry}
      />
      <AmountFields
        value={amountField.value}
        error={formState.errors.amount?.message}
        pickerPresentation="inline"
        onChange={amountField.onChange}
      />
      <TextButton
        label="Delete"
        icon={Trash2}
        color="danger"
        onPress={deleteEntry}
        className="-my-2"
      />
    </Sheet>
  );
}
