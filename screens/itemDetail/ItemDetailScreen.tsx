import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import Trash2 from 'lucide-react-native/icons/trash-2';
import type { ReactElement } from 'react';
import MissingItemScreen from '../../components/items/MissingItemScreen';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import TextButton from '../../components/ui/TextButton';
import { useAppSelector } from '../../hooks/useAppStore';
import type { RootScreenProps } from '../../navigation/types';
import { selectItemById } from '../../store/items/itemSelectors';
import { deleteItems, restoreItems } from '../../store/items/itemThunks';
import ConsumeActions from './ConsumeActions';
import ItemActionBar from './ItemActionBar';
import ItemFieldsCard from './ItemFieldsCard';
import ItemHeader from './ItemHeader';
import ItemHistory from './ItemHistory';
import { useItemChange } from './useItemChange';

export default function ItemDetailScreen({
  navigation,
  route,
}: RootScreenProps<'ItemDetail'>): ReactElement {
  const { itemId } = route.params;
  const item = useAppSelector(state => selectItemById(state, itemId));
  const applyChange = useItemChange(itemId);

  if (!item) {
    return <MissingItemScreen />;
  }
  const isActive = item.status === 'active';
  return (
    <StackScreenLayout
      contentClassName="gap-5"
      trailing={
        isActive && (
          <TextButton
            label="Edit"
            className="px-3"
            onPress={() => navigation.navigate('EditItem', { itemId })}
          />
        )
      }
    >
      <ItemHeader item={item} />
      {isActive ? (
        <>
          <ConsumeActions item={item} />
          <ItemActionBar item={item} />
        </>
      ) : (
        <Button
          label="Restore"
          icon={RotateCcw}
          onPress={() => applyChange(restoreItems([itemId]))}
        />
      )}
      <ItemFieldsCard item={item} />
      <ItemHistory history={item.history} />
      <TextButton
        label="Delete"
        icon={Trash2}
        color="danger"
        className="self-center px-4"
        onPress={() => applyChange(deleteItems([itemId]))}
      />
    </StackScreenLayout>
  );
}
