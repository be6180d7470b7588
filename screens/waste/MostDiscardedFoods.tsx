import type { ReactElement } from 'react';
import { View } from 'react-native';
import Card from '../../components/ui/Card';
import DividedList from '../../components/ui/DividedList';
import EmojiTile from '../../components/ui/EmojiTile';
import ListRow from '../../components/ui/ListRow';
import SectionLabel from '../../components/ui/SectionLabel';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectMostDiscardedFoods } from '../../store/items/wasteSelectors';
import { formatCount } from '../../utils/formatCount';
import { getItemEmoji } from '../../utils/itemEmoji';

export default function MostDiscardedFoods(): ReactElement | null {
  const foods = useAppSelector(selectMostDiscardedFoods);

  if (foods.length === 0) {
    return null;
  }
  return (
    <View className="gap-2">
      <SectionLabel title="Most discarded" />
      <Card className="px-4">
        <DividedList>
          {foods.map(({ item, discardedCount }) => (
            <ListRow
              key={item.id}
              title={item.name}
              value={formatCount(discardedCount, 'time')}
              leading={<EmojiTile emoji={getItemEmoji(item)} size={32} />}
            />
          ))}
        </DividedList>
      </Card>
    </View>
  );
}
