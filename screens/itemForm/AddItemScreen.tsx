import isEmpty from 'lodash/isEmpty';
import ClipboardList from 'lucide-react-native/icons/clipboard-list';
import ReceiptText from 'lucide-react-native/icons/receipt-text';
import ScanBarcode from 'lucide-react-native/icons/scan-barcode';
import type { ReactElement } from 'react';
import FieldRow from '../../components/forms/FieldRow';
import Banner from '../../components/ui/Banner';
import Button from '../../components/ui/Button';
import IconButton from '../../components/ui/IconButton';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import type { RootScreenProps } from '../../navigation/types';
import type { ItemFields } from '../../shared/records/item';
import { addItem } from '../../store/items/itemThunks';
import { showSnackbar } from '../../store/snackbar/snackbarSlice';
import ItemForm from './ItemForm';
import { useNewItemFields } from './useNewItemFields';

export default function AddItemScreen({
  navigation,
  route,
}: RootScreenProps<'AddItem'>): ReactElement {
  const { initialFields = {}, isProductNotFound = false } = route.params ?? {};
  const dispatch = useAppDispatch();
  const isCompactLayout = useIsCompactLayout();
  const newItemFields = useNewItemFields(initialFields);

  async function saveItem(fields: ItemFields): Promise<void> {
    await dispatch(addItem(fields));
    dispatch(showSnackbar({ message: `${fields.name} added` }));
  }

  return (
    <ItemForm
      title="Add item"
      baseFields={newItemFields}
      headerAction={
        <IconButton
          icon={ScanBarcode}
          label="Scan instead"
          color="primary"
          onPress={() => navigation.replace('Scan')}
        />
      }
      shortcuts={
        isEmpty(initialFields) && (
          <FieldRow>
            <Button
              label="Paste a list"
              variant="tonal"
              size="compact"
              icon={isCompactLayout ? undefined : ClipboardList}
              onPress={() => navigation.replace('VoiceAdd', { isTyping: true })}
            />
            <Button
              label="Receipt"
              variant="tonal"
              size="compact"
              icon={isCompactLayout ? undefined : ReceiptText}
              onPress={() => navigation.replace('Scan', { mode: 'receipt' })}
            />
          </FieldRow>
        )
      }
      onSave={saveItem}
      onSaved={() => navigation.popTo('Tabs', { screen: 'InventoryTab' })}
    >
      {isProductNotFound && (
        <Banner
          title="Product not found"
          message="Name it, and we’ll remember."
        />
      )}
    </ItemForm>
  );
}
