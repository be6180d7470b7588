import Trash2 from 'lucide-react-native/icons/trash-2';
import { useState, type ReactElement } from 'react';
import TextPromptSheet from '../../components/sheets/TextPromptSheet';
import TextButton from '../../components/ui/TextButton';
import { listNameSchema } from '../../domain/shopping/lists';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { ShoppingList } from '../../shared/records/shopping';
import {
  deleteShoppingList,
  renameShoppingList,
} from '../../store/shopping/shoppingListThunks';

interface ListOptionsSheetProps {
  list: ShoppingList;
  /** Called after the list is deleted. */
  onDelete?: () => void;
  onClose: () => void;
}

export default function ListOptionsSheet({
  list,
  onDelete,
  onClose,
}: ListOptionsSheetProps): ReactElement {
  const dispatch = useAppDispatch();
  const [initialName] = useState(list.name);

  const [renameList, isSaving] = useAsyncAction(async (name: string) => {
    // Saving the initial name would revert a rename that synced while the sheet was open.
    if (name !== initialName) {
      await dispatch(renameShoppingList(list.id, name));
    }
    onClose();
  });
  const [deleteList] = useAsyncAction(async () => {
    onClose();
    await dispatch(deleteShoppingList(list.id));
    onDelete?.();
  });

  return (
    <TextPromptSheet
      title="Edit list"
      label="List name"
      initialValue={initialName}
      schema={listNameSchema}
      isPending={isSaving}
      onSubmit={renameList}
      onClose={onClose}
    >
      <TextButton
        label="Delete list"
        icon={Trash2}
        color="danger"
        className="-mt-2"
        onPress={deleteList}
      />
    </TextPromptSheet>
  );
}
