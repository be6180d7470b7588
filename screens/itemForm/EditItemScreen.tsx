import { useState, type ReactElement } from 'react';
import MissingItemScreen from '../../components/items/MissingItemScreen';
import { useAppDispatch, useAppStore } from '../../hooks/useAppStore';
import type { RootScreenProps } from '../../navigation/types';
import { selectItemById } from '../../store/items/itemSelectors';
import { updateItem } from '../../store/items/itemThunks';
import ItemForm from './ItemForm';

export default function EditItemScreen({
  navigation,
  route,
}: RootScreenProps<'EditItem'>): ReactElement {
  const store = useAppStore();
  const dispatch = useAppDispatch();
  // Read once, so that a change that syncs while the form is open does not reset it.
  const [originalItem] = useState(() =>
    selectItemById(store.getState(), route.params.itemId),
  );

  if (!originalItem) {
    return <MissingItemScreen />;
  }
  return (
    <ItemForm
      title="Edit item"
      initialFields={originalItem}
      savedItem={originalItem}
      onSave={fields => dispatch(updateItem(originalItem, fields))}
      onSaved={() => navigation.goBack()}
    />
  );
}
