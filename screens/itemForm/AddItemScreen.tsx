import ScanBarcode from 'lucide-react-native/icons/scan-barcode';
import type { ReactElement } from 'react';
import Banner from '../../components/ui/Banner';
import IconButton from '../../components/ui/IconButton';
import { suggestItemFields } from '../../domain/items/itemDraft';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import type { RootScreenProps } from '../../navigation/types';
import type { ItemFields } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { addItem } from '../../store/items/itemThunks';
import { showSnackbar } from '../../store/snackbar/snackbarSlice';
import ItemForm from './ItemForm';

export default function AddItemScreen({
  navigation,
  route,
}: RootScreenProps<'AddItem'>): ReactElement {
  const { initialFields = {}, isProductNotFound = false } = route.params ?? {};
  const dispatch = useAppDispatch();
  const currentDate = useAppSelector(selectCurrentDate);

  async function saveItem(fields: ItemFields): Promise<void> {
    await dispatch(addItem(fields));
    dispatch(showSnackbar({ message: `${fields.name} added` }));
  }

  return (
    <ItemForm
      title="Add item"
      initialFields={suggestItemFields(initialFields, currentDate)}
      headerAction={
        <IconButton
          icon={ScanBarcode}
          label="Scan instead"
          color="primary"
          onPress={() => navigation.replace('Scan')}
        />
      }
      banner={
        isProductNotFound && (
          <Banner
            title="Product not found"
            message="Give it a name and we’ll know it next time."
          />
        )
      }
      onSave={saveItem}
      onSaved={() => navigation.popTo('Tabs', { screen: 'InventoryTab' })}
    />
  );
}
