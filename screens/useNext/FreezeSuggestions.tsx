import Snowflake from 'lucide-react-native/icons/snowflake';
import { useState, type ReactElement } from 'react';
import { ScrollView, View } from 'react-native';
import StorageActionSheet from '../../components/items/StorageActionSheet';
import Button from '../../components/ui/Button';
import SectionLabel from '../../components/ui/SectionLabel';
import type { Item } from '../../shared/records/item';

interface FreezeSuggestionsProps {
  /** Items that can be frozen, the most urgent first. */
  items: Item[];
}

const MAX_SUGGESTION_COUNT = 10;

export default function FreezeSuggestions({
  items,
}: FreezeSuggestionsProps): ReactElement {
  const [selectedItem, setSelectedItem] = useState<Item>();

  return (
    <View className="gap-2 px-6 pb-1 pt-4">
      <SectionLabel title="No time to eat it? Freeze it" />
      <ScrollView
        horizontal
        showsHorizontalScrollIndicator={false}
        className="-mx-6"
        contentContainerClassName="gap-2 px-6"
      >
        {items.slice(0, MAX_SUGGESTION_COUNT).map(item => (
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
