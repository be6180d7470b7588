import type { ReactElement } from 'react';
import TextPromptSheet from '../../components/sheets/TextPromptSheet';
import { listNameSchema } from '../../domain/shopping/lists';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { createShoppingList } from '../../store/shopping/shoppingListThunks';

interface NewListSheetProps {
  initialName: string;
  /** Called after `onClose`. */
  onCreate: (listId: string) => void;
  onClose: () => void;
}

export default function NewListSheet({
  initialName,
  onCreate,
  onClose,
}: NewListSheetProps): ReactElement {
  const dispatch = useAppDispatch();
  const [createList, isCreating] = useAsyncAction(async (name: string) => {
    const listId = await dispatch(createShoppingList(name));
    onClose();
    onCreate(listId);
  });

  return (
    <TextPromptSheet
      title="New list"
      label="List name"
      placeholder="Weekly groceries"
      initialValue={initialName}
      schema={listNameSchema}
      submitLabel="Create list"
      isPending={isCreating}
      onSubmit={createList}
      onClose={onClose}
    />
  );
}
