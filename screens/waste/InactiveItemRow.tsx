import type { ReactElement } from 'react';
import { View } from 'react-native';
import EmojiTile from '../../components/ui/EmojiTile';
import ListRow from '../../components/ui/ListRow';
import TextButton from '../../components/ui/TextButton';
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
  const { formatRelativeDate } = useAppSelector(selectFormatters);
  const dispatch = useAppDispatch();
  const [restoreToInventory] = useAsyncAction(() =>
    dispatch(restoreItems([item.id])),
  );
  const statusLabel = item.status === 'used' ? 'Used' : 'Discarded';

  return (
    <View className="px-6">
      <ListRow
        title={item.name}
        subtitle={`${statusLabel} · ${formatRelativeDate(item.statusChangedAt)}`}
        leading={<EmojiTile emoji={getItemEmoji(item)} size={40} />}
        trailing={
          <TextButton
            label="Restore"
            accessibilityLabel={`Restore ${item.name}`}
            onPress={restoreToInventory}
          />
        }
      />
    </View>
  );
}
