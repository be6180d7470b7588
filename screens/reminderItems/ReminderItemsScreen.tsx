import { FlashList } from '@shopify/flash-list';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import CheckInCard from '../../components/items/CheckInCard';
import SwipeableItemRow from '../../components/items/SwipeableItemRow';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import InsetSeparator from '../../components/ui/InsetSeparator';
import StatusMessage from '../../components/ui/StatusMessage';
import Typography from '../../components/ui/Typography';
import { sortByRisk } from '../../domain/reminders/itemRisk';
import { useAppSelector } from '../../hooks/useAppStore';
import type { RootScreenProps } from '../../navigation/types';
import type { Item } from '../../shared/records/item';
import { selectActiveItems } from '../../store/items/itemSelectors';
import { formatCount } from '../../utils/formatCount';

function renderRow({ item }: { item: Item }): ReactElement {
  return <SwipeableItemRow item={item} />;
}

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
      <FlashList
        data={items}
        renderItem={renderRow}
        keyExtractor={item => item.id}
        maintainVisibleContentPosition={{ disabled: true }}
        ItemSeparatorComponent={InsetSeparator}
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
