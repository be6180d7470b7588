import sortBy from 'lodash/sortBy';
import xor from 'lodash/xor';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Sheet from '../../components/sheets/Sheet';
import Button from '../../components/ui/Button';
import Chip from '../../components/ui/Chip';
import SectionLabel from '../../components/ui/SectionLabel';
import type {
  InventoryFilter,
  ItemCondition,
} from '../../domain/inventory/inventoryFilter';
import { useAppSelector } from '../../hooks/useAppStore';
import { CATEGORIES } from '../../shared/food/categories';
import { selectActiveItems } from '../../store/items/itemSelectors';
import { formatCount } from '../../utils/formatCount';

interface FilterSheetProps {
  filter: InventoryFilter;
  /** The number of items that match `filter`. */
  matchCount: number;
  onChange: (filter: InventoryFilter) => void;
  onClose: () => void;
}

interface FilterOption<Value> {
  id: Value;
  name: string;
}

interface FilterSectionProps<Value> {
  title: string;
  options: FilterOption<Value>[];
  selectedIds: Value[];
  onChange: (selectedIds: Value[]) => void;
}

const CONDITION_OPTIONS: FilterOption<ItemCondition>[] = [
  { id: 'opened', name: 'Opened' },
  { id: 'frozen', name: 'Frozen' },
  { id: 'thawed', name: 'Thawed' },
  { id: 'undated', name: 'No date' },
];

function FilterSection<Value extends string>({
  title,
  options,
  selectedIds,
  onChange,
}: FilterSectionProps<Value>): ReactElement {
  return (
    <View className="gap-1">
      <SectionLabel title={title} />
      <View className="flex-row flex-wrap gap-x-2">
        {options.map(({ id, name }) => (
          <Chip
            key={id}
            role="checkbox"
            label={name}
            isSelected={selectedIds.includes(id)}
            onPress={() => onChange(xor(selectedIds, [id]))}
          />
        ))}
      </View>
    </View>
  );
}

/** The condition and category filters. Each change applies immediately. */
export default function FilterSheet({
  filter,
  matchCount,
  onChange,
  onClose,
}: FilterSheetProps): ReactElement {
  const items = useAppSelector(selectActiveItems);
  const visibleCategoryIds = new Set([
    ...items.map(item => item.categoryId),
    ...filter.categoryIds,
  ]);
  const categories = sortBy(
    CATEGORIES.filter(({ id }) => visibleCategoryIds.has(id)),
    'name',
  );

  return (
    <Sheet
      title="Filter"
      onClose={onClose}
      footer={
        <View className="flex-row gap-2">
          <Button
            label="Clear"
            variant="outline"
            isDisabled={
              filter.conditions.length + filter.categoryIds.length === 0
            }
            className="min-w-24"
            onPress={() =>
              onChange({ ...filter, conditions: [], categoryIds: [] })
            }
          />
          <Button
            label={`Show ${formatCount(matchCount, 'item')}`}
            className="flex-1"
            onPress={onClose}
          />
        </View>
      }
    >
      <FilterSection
        title="Condition"
        options={CONDITION_OPTIONS}
        selectedIds={filter.conditions}
        onChange={conditions => onChange({ ...filter, conditions })}
      />
      <FilterSection
        title="Category"
        options={categories}
        selectedIds={filter.categoryIds}
        onChange={categoryIds => onChange({ ...filter, categoryIds })}
      />
    </Sheet>
  );
}
