import { useScrollToTop } from '@react-navigation/native';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import Clock from 'lucide-react-native/icons/clock';
import Plus from 'lucide-react-native/icons/plus';
import { useRef, useState, type ReactElement } from 'react';
import { View } from 'react-native';
import SwipeableItemRow from '../../components/items/SwipeableItemRow';
import TabBarSpacer from '../../components/layout/TabBarSpacer';
import TabScreenLayout from '../../components/layout/TabScreenLayout';
import SyncRefreshControl from '../../components/sync/SyncRefreshControl';
import Button from '../../components/ui/Button';
import InsetSeparator from '../../components/ui/InsetSeparator';
import Separator from '../../components/ui/Separator';
import StatusMessage from '../../components/ui/StatusMessage';
import TextButton from '../../components/ui/TextButton';
import { useAppSelector } from '../../hooks/useAppStore';
import type {
  TabStackScreenProps,
  UseNextStackParamList,
} from '../../navigation/types';
import type { Item } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectUseNextItems } from '../../store/items/itemSelectors';
import FreezeSuggestions from './FreezeSuggestions';
import RecipeIdeasButton from './RecipeIdeasButton';
import WasteSummaryCard from './WasteSummaryCard';

const COLLAPSED_ITEM_COUNT = 5;

function renderRow({
  item,
  index,
}: {
  item: Item;
  index: number;
}): ReactElement {
  return <SwipeableItemRow item={item} rank={index + 1} />;
}

export default function UseNextScreen({
  navigation,
}: TabStackScreenProps<UseNextStackParamList, 'UseNext'>): ReactElement {
  const { formatLongDate } = useAppSelector(selectFormatters);
  const items = useAppSelector(selectUseNextItems);
  const currentDate = useAppSelector(selectCurrentDate);
  const [isExpanded, setIsExpanded] = useState(false);
  const listRef = useRef<FlashListRef<Item>>(null);
  const visibleItems = isExpanded
    ? items
    : items.slice(0, COLLAPSED_ITEM_COUNT);
  const hiddenItemCount = items.length - visibleItems.length;

  useScrollToTop(listRef);

  function collapseList(): void {
    listRef.current?.scrollToTop({ animated: false });
    setIsExpanded(false);
  }

  return (
    <TabScreenLayout
      title="Use Next"
      overline={formatLongDate(currentDate)}
      trailing={
        isExpanded && (
          <TextButton
            label="Show fewer"
            trailingIcon={ChevronUp}
            onPress={collapseList}
          />
        )
      }
      isScrollable={false}
    >
      <FlashList
        ref={listRef}
        data={visibleItems}
        renderItem={renderRow}
        keyExtractor={item => item.id}
        maintainVisibleContentPosition={{ disabled: true }}
        refreshControl={<SyncRefreshControl />}
        ItemSeparatorComponent={InsetSeparator}
        ListEmptyComponent={
          <StatusMessage
            icon={Clock}
            title="Nothing to use up"
            message="Add some food, and whatever needs eating first shows here."
            className="mt-8 px-6"
          >
            <Button
              label="Add an item"
              icon={Plus}
              onPress={() => navigation.navigate('AddItem')}
            />
          </StatusMessage>
        }
        ListFooterComponent={
          <View className="px-6">
            {hiddenItemCount > 0 && (
              <>
                <Separator />
                <TextButton
                  label={`Show ${hiddenItemCount} more`}
                  trailingIcon={ChevronDown}
                  className="-mb-2"
                  onPress={() => setIsExpanded(true)}
                />
              </>
            )}
            <View className="gap-5 pt-3">
              {items.length > 0 && (
                <RecipeIdeasButton
                  onOpen={() => navigation.navigate('RecipeIdeas')}
                />
              )}
              <FreezeSuggestions items={items} />
              <WasteSummaryCard
                onPress={() => navigation.navigate('WasteReport')}
              />
            </View>
            <TabBarSpacer />
          </View>
        }
      />
    </TabScreenLayout>
  );
}
