import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import FoodRow from '../../components/ui/FoodRow';
import TextButton from '../../components/ui/TextButton';
import { getLastActiveQuantity } from '../../domain/items/items';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { Item } from '../../shared/records/item';
import { selectFormatters } from '../../store/device/regionSelectors';
import { restoreItems } from '../../store/items/itemThunks';
import { getItemEmoji } from '../../utils/itemEmoji';

interface InactiveItemRowProps {
  item: Item;
}

export default function InactiveItemRow({
  item,
}: InactiveItemRowProps): ReactElement {
  const { formatAmount, formatRelativeDate } = useAppSelector(selectFormatters);
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const [restoreToInventory] = useAsyncAction(() =>
    dispatch(restoreItems([item.id])),
  );
  const statusLabel = item.status === 'used' ? 'Used' : 'Discarded';
  const amount = { ...item, quantity: getLastActiveQuantity(item) };

  return (
    <FoodRow
      emoji={getItemEmoji(item)}
      name={item.name}
      details={[
        { text: `${statusLabel} ${formatAmount(amount)}` },
        { text: formatRelativeDate(item.statusChangedAt) },
      ]}
      control={
        <TextButton
          label="Restore"
          accessibilityLabel={`Restore ${item.name}`}
          onPress={restoreToInventory}
        />
      }
      className="px-5"
      onPress={() => navigation.navigate('ItemDetail', { itemId: item.id })}
    />
  );
}
