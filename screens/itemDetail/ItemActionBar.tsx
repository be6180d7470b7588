import CircleX from 'lucide-react-native/icons/circle-x';
import Droplets from 'lucide-react-native/icons/droplets';
import ListPlus from 'lucide-react-native/icons/list-plus';
import PackageOpen from 'lucide-react-native/icons/package-open';
import Snowflake from 'lucide-react-native/icons/snowflake';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { ACTION_VERBS } from '../../components/items/itemChangeLabels';
import StorageActionSheet from '../../components/items/StorageActionSheet';
import CaptionedIconButton from '../../components/ui/CaptionedIconButton';
import {
  isStorageActionAvailable,
  type StorageAction,
} from '../../domain/expiry/storageActions';
import { useAddToShoppingList } from '../../hooks/useAddToShoppingList';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Item } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { changeItems } from '../../store/items/itemThunks';
import DiscardSheet from './DiscardSheet';
import type { ApplyChange } from './useItemChange';

interface ItemActionBarProps {
  item: Item;
  onChange: ApplyChange;
}

const STORAGE_ACTIONS = [
  { action: 'open', icon: PackageOpen },
  { action: 'freeze', icon: Snowflake },
  { action: 'thaw', icon: Droplets },
] as const;

export default function ItemActionBar({
  item,
  onChange,
}: ItemActionBarProps): ReactElement {
  const currentDate = useAppSelector(selectCurrentDate);
  const addToShoppingList = useAddToShoppingList();
  const [sheetAction, setSheetAction] = useState<StorageAction | 'discard'>();
  const availableActions = STORAGE_ACTIONS.filter(({ action }) =>
    isStorageActionAvailable(item, action, currentDate),
  );

  function closeSheet(): void {
    setSheetAction(undefined);
  }

  return (
    <View className="flex-row">
      {availableActions.map(({ action, icon }) => (
        <CaptionedIconButton
          key={action}
          label={ACTION_VERBS[action]}
          icon={icon}
          onPress={() => setSheetAction(action)}
        />
      ))}
      <CaptionedIconButton
        label="Add to list"
        icon={ListPlus}
        onPress={() =>
          addToShoppingList([{ text: item.name, sourceItemId: item.id }])
        }
      />
      <CaptionedIconButton
        label="Discard"
        icon={CircleX}
        tone="neutral"
        onPress={() => setSheetAction('discard')}
      />
      {sheetAction === 'discard' && (
        <DiscardSheet
          item={item}
          onSubmit={change =>
            onChange(changeItems([item.id], change), closeSheet)
          }
          onClose={closeSheet}
        />
      )}
      {sheetAction && sheetAction !== 'discard' && (
        <StorageActionSheet
          item={item}
          action={sheetAction}
          onClose={closeSheet}
        />
      )}
    </View>
  );
}
