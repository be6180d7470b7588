import ChartColumn from 'lucide-react-native/icons/chart-column';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import ItemList from '../../components/items/ItemList';
import WasteChart from '../../components/items/WasteChart';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Card from '../../components/ui/Card';
import DividedList from '../../components/ui/DividedList';
import FoodRow from '../../components/ui/FoodRow';
import SectionLabel from '../../components/ui/SectionLabel';
import StatusMessage from '../../components/ui/StatusMessage';
import Typography from '../../components/ui/Typography';
import { RETENTION_DAYS } from '../../domain/items/retention';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectFormatters } from '../../store/device/regionSelectors';
import {
  selectDiscardSummary,
  selectRecentInactiveItems,
  selectWasteSummary,
} from '../../store/items/wasteSelectors';
import { getItemEmoji } from '../../utils/itemEmoji';
import DiscardedCostCard from './DiscardedCostCard';
import InactiveItemRow from './InactiveItemRow';

function EatenShareCard(): ReactElement | null {
  const { formatShortDate } = useAppSelector(selectFormatters);
  const summary = useAppSelector(selectWasteSummary);

  if (summary.eatenPercentage === null) {
    return null;
  }
  return (
    <Card className="gap-3 p-4">
      <View>
        <Typography role="heading" variant="display">
          {summary.eatenPercentage}% eaten
        </Typography>
        <Typography color="textMuted">
          By week, since {formatShortDate(summary.weeks[0].startDate)}
        </Typography>
      </View>
      <WasteChart summary={summary} />
    </Card>
  );
}

/** Ranks by cost, or by count while no discarded item has a price. */
function DiscardedFoodRanking(): ReactElement | null {
  const { formatMoney } = useAppSelector(selectFormatters);
  const { costliestFoods, mostDiscardedFoods } =
    useAppSelector(selectDiscardSummary);
  const hasPrices = costliestFoods.length > 0;
  const foods = hasPrices ? costliestFoods : mostDiscardedFoods;

  if (foods.length === 0) {
    return null;
  }
  return (
    <View className="gap-1 pt-2">
      <SectionLabel title={hasPrices ? 'Cost you most' : 'Most discarded'} />
      <DividedList>
        {foods.map(({ item, discardedCount, cost }) => (
          <FoodRow
            key={item.id}
            emoji={getItemEmoji(item)}
            name={item.name}
            details={[
              {
                text:
                  discardedCount === 1
                    ? 'Discarded once'
                    : `Discarded ${discardedCount} times`,
              },
            ]}
            trailing={
              cost && (
                <Typography variant="rowTitle">{formatMoney(cost)}</Typography>
              )
            }
          />
        ))}
      </DividedList>
    </View>
  );
}

export default function WasteReportScreen(): ReactElement {
  const items = useAppSelector(selectRecentInactiveItems);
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
        <ItemList
          rows={items}
          gutterClassName="px-5"
          renderItemRow={item => <InactiveItemRow item={item} />}
          ListHeaderComponent={
            <View className="gap-2.5 px-5 pb-1 pt-1">
              <EatenShareCard />
              <DiscardedCostCard />
              <DiscardedFoodRanking />
              <SectionLabel title="Recently finished" className="pt-2" />
            </View>
          }
        />
      )}
    </StackScreenLayout>
  );
}
