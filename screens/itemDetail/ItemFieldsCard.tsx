import type { ReactElement } from 'react';
import { View } from 'react-native';
import Card from '../../components/ui/Card';
import DividedList from '../../components/ui/DividedList';
import Typography from '../../components/ui/Typography';
import { useAppSelector } from '../../hooks/useAppStore';
import { getCategory } from '../../shared/food/categories';
import type { Item } from '../../shared/records/item';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectMemberName } from '../../store/membership/householdSelectors';

interface ItemFieldsCardProps {
  item: Item;
}

export default function ItemFieldsCard({
  item,
}: ItemFieldsCardProps): ReactElement {
  const { formatAmount, formatDate } = useAppSelector(selectFormatters);
  const creatorName = useAppSelector(state =>
    selectMemberName(state, item.createdBy),
  );
  // The history has a maximum length, so its "added" entry can be dropped.
  const isCreatorInHistory = item.history.some(
    entry => entry.action === 'added',
  );

  const fields = [
    { label: 'Quantity', value: formatAmount(item) },
    {
      label:
        item.expirySource === 'suggested' ? 'Expires (estimate)' : 'Expires',
      value: formatDate(item.expiresAt),
    },
    { label: 'Bought', value: formatDate(item.purchasedAt) },
    {
      label: 'Opened',
      value: item.openedAt && formatDate(item.openedAt),
    },
    { label: 'Category', value: getCategory(item.categoryId).name },
    { label: 'Barcode', value: item.barcode },
    {
      label: 'Added by',
      value: isCreatorInHistory ? undefined : (creatorName ?? 'You'),
    },
    { label: 'Note', value: item.note },
  ].filter(field => field.value);

  return (
    <Card className="px-4">
      <DividedList>
        {fields.map(({ label, value }) => (
          <View key={label} accessible className="flex-row gap-4 py-3">
            <Typography color="textMuted" className="max-w-[50%]">
              {label}
            </Typography>
            <Typography variant="bodyStrong" className="flex-1 text-right">
              {value}
            </Typography>
          </View>
        ))}
      </DividedList>
    </Card>
  );
}
