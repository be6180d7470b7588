import { zodResolver } from '@hookform/resolvers/zod';
import pick from 'lodash/pick';
import pickBy from 'lodash/pickBy';
import Trash2 from 'lucide-react-native/icons/trash-2';
import type { ReactElement } from 'react';
import { useController, useForm } from 'react-hook-form';
import { z } from 'zod';
import ControlledTextField from '../../components/forms/ControlledTextField';
import QuantityField from '../../components/forms/QuantityField';
import Sheet from '../../components/sheets/Sheet';
import Button from '../../components/ui/Button';
import TextButton from '../../components/ui/TextButton';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { quantityTextSchema } from '../../shared/amounts/quantity';
import { itemNameSchema } from '../../shared/records/item';
import type { ShoppingEntry } from '../../shared/records/shopping';
import {
  deleteShoppingEntry,
  updateShoppingEntry,
} from '../../store/shopping/shoppingEntryThunks';

interface EditEntrySheetProps {
  entry: ShoppingEntry;
  onClose: () => void;
}

const entryFormSchema = z.object({
  text: itemNameSchema,
  quantity: quantityTextSchema,
});

export default function EditEntrySheet({
  entry,
  onClose,
}: EditEntrySheetProps): ReactElement {
  const dispatch = useAppDispatch();
  const { control, formState, handleSubmit } = useForm({
    resolver: zodResolver(entryFormSchema),
    defaultValues: { text: entry.text, quantity: String(entry.quantity ?? 1) },
  });
  const { field: quantityField } = useController({ control, name: 'quantity' });
  const changedFieldNames = Object.keys(pickBy(formState.dirtyFields));

  const [saveEntry, isSaving] = useAsyncAction(() =>
    handleSubmit(async fields => {
      await dispatch(
        updateShoppingEntry(entry, pick(fields, changedFieldNames)),
      );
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
      <QuantityField
        label="Quantity"
        unit="pcs"
        value={quantityField.value}
        error={formState.errors.quantity?.message}
        onChange={quantityField.onChange}
      />
      <Button label="Save" isLoading={isSaving} onPress={saveEntry} />
      <TextButton
        label="Delete"
        icon={Trash2}
        color="danger"
        onPress={deleteEntry}
        className="-mt-2"
      />
    </Sheet>
  );
}
