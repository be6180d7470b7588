import clsx from 'clsx';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Card from '../../components/ui/Card';
import EmojiTile from '../../components/ui/EmojiTile';
import Icon from '../../components/ui/Icon';
import Pressable from '../../components/ui/Pressable';
import Typography from '../../components/ui/Typography';
import { getEntryEmoji } from '../../domain/shopping/classifyEntry';
import { useAppSelector } from '../../hooks/useAppStore';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import type { ShoppingList } from '../../shared/records/shopping';
import { selectListEntries } from '../../store/shopping/shoppingSelectors';

interface ShoppingListCardProps {
  list: ShoppingList;
  isSelected?: boolean;
  onPress: () => void;
}

function describeProgress(
  uncheckedCount: number,
  checkedCount: number,
): string {
  if (uncheckedCount === 0) {
    return checkedCount === 0 ? 'Nothing to buy' : 'Everything is checked';
  }
  return checkedCount === 0
    ? `${uncheckedCount} to buy`
    : `${uncheckedCount} to buy · ${checkedCount} checked`;
}

export default function ShoppingListCard({
  list,
  isSelected = false,
  onPress,
}: ShoppingListCardProps): ReactElement {
  const entries = useAppSelector(state => selectListEntries(state, list.id));
  const maxPreviewCount = useIsCompactLayout() ? 4 : 5;
  const uncheckedEntries = entries.filter(entry => !entry.checked);
  const overflowCount = uncheckedEntries.length - maxPreviewCount;
  const progress = describeProgress(
    uncheckedEntries.length,
    entries.length - uncheckedEntries.length,
  );

  return (
    <Pressable
      role="button"
      aria-label={`${list.name}, ${progress}`}
      accessibilityState={{ selected: isSelected }}
      onPress={onPress}
      className="active:opacity-70"
    >
      <Card className={clsx('gap-3 p-4', isSelected && 'border-primary')}>
        <View className="flex-row items-center gap-2">
          <View className="flex-1 gap-0.5">
            <Typography variant="heading" numberOfLines={2}>
              {list.name}
            </Typography>
            <Typography color="textMuted">{progress}</Typography>
          </View>
          <Icon icon={ChevronRight} color="textMuted" />
        </View>
        {uncheckedEntries.length > 0 && (
          <View className="flex-row items-center gap-2">
            {uncheckedEntries.slice(0, maxPreviewCount).map(entry => (
              <EmojiTile
                key={entry.id}
                emoji={getEntryEmoji(entry)}
                size={42}
              />
            ))}
            {overflowCount > 0 && (
              <Typography
                variant="chip"
                color="textMuted"
                numberOfLines={1}
                className="shrink"
              >
                +{overflowCount}
              </Typography>
            )}
          </View>
        )}
      </Card>
    </Pressable>
  );
}
