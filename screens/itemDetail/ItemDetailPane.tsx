import { useNavigation } from '@react-navigation/native';
import clsx from 'clsx';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import Trash2 from 'lucide-react-native/icons/trash-2';
import type { ReactElement } from 'react';
import { useWindowDimensions, View } from 'react-native';
import CookWithThisCard from '../../components/items/CookWithThisCard';
import MissingItemScreen from '../../components/items/MissingItemScreen';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import TextButton from '../../components/ui/TextButton';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectItemById } from '../../store/items/itemSelectors';
import { deleteItems, restoreItems } from '../../store/items/itemThunks';
import { LIST_COLUMN_WIDTH } from '../../theme/layout';
import ConsumeActions from './ConsumeActions';
import ItemActionBar from './ItemActionBar';
import ItemExpiry from './ItemExpiry';
import ItemFieldsCard from './ItemFieldsCard';
import ItemHeader from './ItemHeader';
import ItemHistory from './ItemHistory';
import { useItemChange } from './useItemChange';

interface ItemDetailPaneProps {
  itemId: string;
  /** False beside a list in the wide layout. */
  isFullScreen?: boolean;
  /** Also called after an action that finishes or deletes the item. */
  onClose: () => void;
}

const MIN_TWO_COLUMN_WIDTH = 640;

export default function ItemDetailPane({
  itemId,
  isFullScreen = false,
  onClose,
}: ItemDetailPaneProps): ReactElement {
  const navigation = useNavigation();
  const item = useAppSelector(state => selectItemById(state, itemId));
  const applyChange = useItemChange(itemId, onClose);
  const { width, fontScale } = useWindowDimensions();

  if (!item) {
    return <MissingItemScreen />;
  }
  const isActive = item.status === 'active';
  const paneWidth = isFullScreen ? width : width - LIST_COLUMN_WIDTH;
  const hasTwoColumns = paneWidth >= MIN_TWO_COLUMN_WIDTH && fontScale <= 1;
  const rowClassName = hasTwoColumns ? 'flex-row gap-3' : 'gap-5';
  const columnClassName = clsx(hasTwoColumns && 'flex-1');

  return (
    <StackScreenLayout
      leadingButton={isFullScreen ? 'back' : 'close'}
      onLeadingPress={onClose}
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
          <View className={rowClassName}>
            <View className={clsx(hasTwoColumns && 'w-[304px]')}>
              <ConsumeActions item={item} onChange={applyChange} />
            </View>
            <View className={columnClassName}>
              <ItemActionBar item={item} onChange={applyChange} />
            </View>
          </View>
          <ItemExpiry item={item} onChange={applyChange} />
        </>
      ) : (
        <Button
          label="Restore"
          icon={RotateCcw}
          onPress={() => applyChange(restoreItems([itemId]))}
        />
      )}
      <View className={rowClassName}>
        <View className={columnClassName}>
          <ItemFieldsCard item={item} />
        </View>
        {item.history.length > 0 && (
          <View className={columnClassName}>
            <ItemHistory item={item} />
          </View>
        )}
      </View>
      <CookWithThisCard item={item} />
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
