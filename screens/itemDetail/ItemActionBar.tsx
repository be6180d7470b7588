import type { LucideIcon } from 'lucide-react-native';
import CircleX from 'lucide-react-native/icons/circle-x';
import Droplets from 'lucide-react-native/icons/droplets';
import ListPlus from 'lucide-react-native/icons/list-plus';
import PackageOpen from 'lucide-react-native/icons/package-open';
import Snowflake from 'lucide-react-native/icons/snowflake';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import StorageActionSheet from '../../components/items/StorageActionSheet';
import IconCircle from '../../components/ui/IconCircle';
import Pressable from '../../components/ui/Pressable';
import Typography from '../../components/ui/Typography';
import {
  isStorageActionAvailable,
  type StorageAction,
} from '../../domain/expiry/storageActions';
import { useAddToShoppingList } from '../../hooks/useAddToShoppingList';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Item } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { discardItems } from '../../store/items/itemThunks';
import type { Tone } from '../../theme/tones';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import { useItemChange } from './useItemChange';

interface ItemActionBarProps {
  item: Item;
}

interface ItemActionButtonProps {
  label: string;
  icon: LucideIcon;
  tone?: Tone;
  onPress: () => void;
}

const STORAGE_ACTIONS = [
  { action: 'open', label: 'Mark opened', icon: PackageOpen },
  { action: 'freeze', label: 'Freeze', icon: Snowflake },
  { action: 'thaw', label: 'Thaw', icon: Droplets },
] as const;

function ItemActionButton({
  label,
  icon,
  tone,
  onPress,
}: ItemActionButtonProps): ReactElement {
  return (
    <Pressable
      role="button"
      aria-label={label}
      onPress={onPress}
      className="flex-1 items-center gap-1.5 active:opacity-60"
    >
      <IconCircle icon={icon} tone={tone} size={46} />
      <Typography
        variant="captionStrong"
        maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
        className="text-center"
      >
        {label}
      </Typography>
    </Pressable>
  );
}

export default function ItemActionBar({
  item,
}: ItemActionBarProps): ReactElement {
  const currentDate = useAppSelector(selectCurrentDate);
  const applyChange = useItemChange(item.id);
  const addToShoppingList = useAddToShoppingList();
  const [storageAction, setStorageAction] = useState<StorageAction>();
  const availableActions = STORAGE_ACTIONS.filter(({ action }) =>
    isStorageActionAvailable(item, action, currentDate),
  );

  return (
    <View className="flex-row">
      {availableActions.map(({ action, label, icon }) => (
        <ItemActionButton
          key={action}
          label={label}
          icon={icon}
          onPress={() => setStorageAction(action)}
        />
      ))}
      <ItemActionButton
        label="Add to list"
        icon={ListPlus}
        onPress={() =>
          addToShoppingList([{ text: item.name, sourceItemId: item.id }])
        }
      />
      <ItemActionButton
        label="Discard"
        icon={CircleX}
        tone="neutral"
        onPress={() => applyChange(discardItems([item.id]))}
      />
      {storageAction && (
        <StorageActionSheet
          item={item}
          action={storageAction}
          onClose={() => setStorageAction(undefined)}
        />
      )}
    </View>
  );
}
