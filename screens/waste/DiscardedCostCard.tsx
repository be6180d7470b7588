import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import Card from '../../components/ui/Card';
import TextButton from '../../components/ui/TextButton';
import Typography from '../../components/ui/Typography';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectDiscardSummary } from '../../store/items/wasteSelectors';
import { formatCount } from '../../utils/formatCount';
import AddPricesSheet from './AddPricesSheet';

export default function DiscardedCostCard(): ReactElement | null {
  const { formatMoney } = useAppSelector(selectFormatters);
  const { totalCosts, pricedItemCount, unpricedItems } =
    useAppSelector(selectDiscardSummary);
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const itemCount = pricedItemCount + unpricedItems.length;

  if (itemCount === 0) {
    return null;
  }
  return (
    <Card className="flex-row flex-wrap items-center gap-x-3 px-4 py-3.5">
      <View className="grow basis-40 gap-0.5">
        <Typography role="heading" variant="heading">
          {pricedItemCount === 0
            ? 'What did it cost?'
            : `${totalCosts.map(formatMoney).join(' and ')} discarded`}
        </Typography>
        <Typography variant="caption" color="textMuted">
          {pricedItemCount} of {formatCount(itemCount, 'item')} had a price
        </Typography>
      </View>
      {unpricedItems.length > 0 && (
        <TextButton label="Add prices" onPress={() => setIsSheetOpen(true)} />
      )}
      {isSheetOpen && (
        <AddPricesSheet
          items={unpricedItems}
          onClose={() => setIsSheetOpen(false)}
        />
      )}
    </Card>
  );
}
