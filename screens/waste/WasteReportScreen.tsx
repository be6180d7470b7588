import { FlashList } from '@shopify/flash-list';
import ChartColumn from 'lucide-react-native/icons/chart-column';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import WasteChart from '../../components/items/WasteChart';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Card from '../../components/ui/Card';
import DividedList from '../../components/ui/DividedList';
import EmojiTile from '../../components/ui/EmojiTile';
import InsetSeparator from '../../components/ui/InsetSeparator';
import ListRow from '../../components/ui/ListRow';
import SectionLabel from '../../components/ui/SectionLabel';
import StatusMessage from '../../components/ui/StatusMessage';
import { RETENTION_DAYS } from '../../domain/items/retention';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Item } from '../../shared/records/item';
import {
  selectMostDiscardedFoods,
  selectRecentInactiveItems,
  selectWasteSummary,
} from '../../store/items/wasteSelectors';
import { formatCount } from '../../utils/formatCount';
import { getItemEmoji } from '../../utils/itemEmoji';
import InactiveItemRow from './InactiveItemRow';

function MostDiscardedFoods(): ReactElement | null {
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

function renderRow({ item }: { item: Item }): ReactElement {
  return <InactiveItemRow item={item} />;
}

export default function WasteReportScreen(): ReactElement {
  const items = useAppSelector(selectRecentInactiveItems);
  const summary = useAppSelector(selectWasteSummary);
  const isEmpty = items.length === 0;

  return (
    <StackScreenLayout
      title={`Last ${RETENTION_DAYS} days`}
      isScrollable={isEmpty}
    >
      {isEmpty ? (
        <StatusMessage
          icon={ChartColumn}
          title="Nothing to count yet"
          message="Swipe an item right when you’ve used it, or left when you’ve thrown it out."
        />
      ) : (
        <FlashList
          data={items}
          renderItem={renderRow}
          keyExtractor={item => item.id}
          ItemSeparatorComponent={InsetSeparator}
          ListHeaderComponent={
            <View className="gap-6 px-6 pb-1 pt-2">
              <Card className="p-4">
                <WasteChart summary={summary} height={110} />
              </Card>
              <MostDiscardedFoods />
              <SectionLabel title="Recently finished" />
            </View>
          }
        />
      )}
    </StackScreenLayout>
  );
}
