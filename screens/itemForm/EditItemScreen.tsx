import { useState, type ReactElement } from 'react';
import MissingItemScreen from '../../components/items/MissingItemScreen';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import type { RootScreenProps } from '../../navigation/types';
import { selectItemById } from '../../store/items/itemSelectors';
import { updateItem } from '../../store/items/itemThunks';
import ItemForm from './ItemForm';

export default function EditItemScreen({
  navigation,
  route,
}: RootScreenProps<'EditItem'>): ReactElement {
  const dispatch = useAppDispatch();
  const storedItem = useAppSelector(state =>
    selectItemById(state, route.params.itemId),
  );
  // The form keeps a valid quantity, and stays open, when another device finishes or deletes the item.
  const [initialItem] = useState(storedItem);
  const item = storedItem?.status === 'active' ? storedItem : initialItem;

  if (!item) {
    return <MissingItemScreen />;
  }
  return (
    <ItemForm
      title="Edit item"
      baseFields={item}
      isSavedItem
      onSave={fields => dispatch(updateItem(item, fields))}
      onSaved={() => navigation.goBack()}
    />
  );
}
