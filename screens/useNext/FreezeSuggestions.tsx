import Snowflake from 'lucide-react-native/icons/snowflake';
import { useState, type ReactElement } from 'react';
import { ScrollView, View } from 'react-native';
import StorageActionSheet from '../../components/items/StorageActionSheet';
import Button from '../../components/ui/Button';
import SectionLabel from '../../components/ui/SectionLabel';
import { isStorageActionAvailable } from '../../domain/expiry/storageActions';
import { filterExpiringItems } from '../../domain/recipes/recipes';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Item } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';

interface FreezeSuggestionsProps {
  /** Active items, the most urgent first. */
  items: Item[];
}

const MAX_SUGGESTION_COUNT = 10;

export default function FreezeSuggestions({
  items,
}: FreezeSuggestionsProps): ReactElement | null {
  const currentDate = useAppSelector(selectCurrentDate);
  const [selectedItem, setSelectedItem] = useState<Item>();
  const freezableItems = filterExpiringItems(items, currentDate)
    .filter(item => isStorageActionAvailable(item, 'freeze', currentDate))
    .slice(0, MAX_SUGGESTION_COUNT);

  if (freezableItems.length === 0) {
    return null;
  }
  return (
    <View className="gap-2">
      <SectionLabel title="No time to eat it? Freeze it" />
      <ScrollView
        horizontal
        showsHorizontalScrollIndicator={false}
        className="-mx-6"
        contentContainerClassName="gap-2 px-6"
      >
        {freezableItems.map(item => (
          <Button
            key={item.id}
            label={item.name}
            accessibilityLabel={`Freeze ${item.name}`}
            icon={Snowflake}
            variant="tonal"
            size="compact"
            onPress={() => setSelectedItem(item)}
          />
        ))}
      </ScrollView>
      {selectedItem && (
        <StorageActionSheet
          item={selectedItem}
          action="freeze"
          onClose={() => setSelectedItem(undefined)}
        />
      )}
    </View>
  );
}
