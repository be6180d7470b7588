import { useNavigation } from '@react-navigation/native';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import Sheet from '../../components/sheets/Sheet';
import Card from '../../components/ui/Card';
import DividedList from '../../components/ui/DividedList';
import FoodRow from '../../components/ui/FoodRow';
import Icon from '../../components/ui/Icon';
import TextButton from '../../components/ui/TextButton';
import Typography from '../../components/ui/Typography';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Item } from '../../shared/records/item';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectDiscardSummary } from '../../store/items/wasteSelectors';
import { formatCount } from '../../utils/formatCount';
import { getItemEmoji } from '../../utils/itemEmoji';

interface AddPricesSheetProps {
  items: Item[];
  onClose: () => void;
}

// A sheet does not virtualize its rows. Older items appear as the latest ones get a price.
const MAX_LISTED_ITEM_COUNT = 50;

function AddPricesSheet({ items, onClose }: AddPricesSheetProps): ReactElement {
  const navigation = useNavigation();
  const { formatAmount, formatRelativeDate } = useAppSelector(selectFormatters);
  return (
    <Sheet
      title="Add prices"
      message={
        items.length > 0
          ? 'Choose an item to enter what you paid.'
          : 'Everything you discarded has a price.'
      }
      onClose={onClose}
    >
      <DividedList className="-mt-2">
        {items.slice(0, MAX_LISTED_ITEM_COUNT).map(item => (
          <FoodRow
            key={item.id}
            emoji={getItemEmoji(item)}
            name={item.name}
            details={[
              { text: formatAmount(item) },
              { text: formatRelativeDate(item.statusChangedAt) },
            ]}
            trailing={<Icon icon={ChevronRight} size={18} color="textMuted" />}
            onPress={() => navigation.navigate('EditItem', { itemId: item.id })}
          />
        ))}
      </DividedList>
    </Sheet>
  );
}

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
