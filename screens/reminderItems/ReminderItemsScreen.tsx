import CircleCheck from 'lucide-react-native/icons/circle-check';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import CheckInCard from '../../components/items/CheckInCard';
import ItemList from '../../components/items/ItemList';
import SwipeableItemRow from '../../components/items/SwipeableItemRow';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import StatusMessage from '../../components/ui/StatusMessage';
import Typography from '../../components/ui/Typography';
import { sortByRisk } from '../../domain/reminders/itemRisk';
import { useAppSelector } from '../../hooks/useAppStore';
import type { RootScreenProps } from '../../navigation/types';
import { selectActiveItems } from '../../store/items/itemSelectors';
import { formatCount } from '../../utils/formatCount';

export default function ReminderItemsScreen({
  navigation,
  route,
}: RootScreenProps<'ReminderItems'>): ReactElement {
  const itemIds = new Set(route.params.itemIds);
  const activeItems = useAppSelector(selectActiveItems);
  const items = sortByRisk(activeItems.filter(item => itemIds.has(item.id)));
  const inactiveCount = itemIds.size - items.length;

  function openUseNext(): void {
    navigation.popTo('Tabs', {
      screen: 'UseNextTab',
      params: { screen: 'UseNext', pop: true },
    });
  }

  return (
    <StackScreenLayout
      title="Your reminder"
      isScrollable={false}
      hasFooterDivider={false}
      footer={
        <Button
          label="See what to use next"
          variant={items.length === 0 ? 'primary' : 'outline'}
          onPress={openUseNext}
        />
      }
    >
      <ItemList
        rows={items}
        gutterClassName="px-6"
        renderItemRow={item => <SwipeableItemRow item={item} />}
        ListEmptyComponent={
          <StatusMessage
            icon={CircleCheck}
            tone="success"
            title="All taken care of"
            message="The food in this reminder is no longer in your kitchen."
            className="mt-12 px-6"
          />
        }
        ListFooterComponent={
          <View className="gap-5 py-3">
            {items.length > 0 && (
              <Typography
                variant="caption"
                color="textMuted"
                className="px-6 text-center"
              >
                {inactiveCount > 0
                  ? `${formatCount(inactiveCount, 'other item')} already taken care of.`
                  : 'Swipe right to mark used, or left to discard.'}
              </Typography>
            )}
            <CheckInCard />
          </View>
        }
      />
    </StackScreenLayout>
  );
}
