import type { ReactElement } from 'react';
import { View } from 'react-native';
import Card from '../../components/ui/Card';
import DividedList from '../../components/ui/DividedList';
import Typography from '../../components/ui/Typography';
import { useAppSelector } from '../../hooks/useAppStore';
import { getCategory } from '../../shared/food/categories';
import type { Item } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { formatAmount } from '../../utils/formatAmount';
import { formatDate } from '../../utils/formatDate';
import { selectMemberName } from './selectMemberName';

interface ItemFieldsCardProps {
  item: Item;
}

export default function ItemFieldsCard({
  item,
}: ItemFieldsCardProps): ReactElement {
  const currentDate = useAppSelector(selectCurrentDate);
  const creatorName = useAppSelector(state =>
    selectMemberName(state, item.createdBy),
  );
  // The history has a maximum length, so its "added" entry can be dropped.
  const isCreatorInHistory = item.history.some(
    entry => entry.action === 'added',
  );

  const fields = [
    { label: 'Quantity', value: formatAmount(item.quantity, item.unit) },
    {
      label:
        item.expirySource === 'suggested' ? 'Expires (estimate)' : 'Expires',
      value: formatDate(item.expiresAt, currentDate),
    },
    { label: 'Bought', value: formatDate(item.purchasedAt, currentDate) },
    {
      label: 'Opened',
      value: item.openedAt && formatDate(item.openedAt, currentDate),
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
