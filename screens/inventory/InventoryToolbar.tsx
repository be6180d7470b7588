import { useRef, useState, type ReactElement } from 'react';
import { View, type TextInput } from 'react-native';
import SearchField from '../../components/forms/SearchField';
import SegmentedControl from '../../components/ui/SegmentedControl';
import TextButton from '../../components/ui/TextButton';
import type { InventoryGrouping } from '../../domain/inventory/inventoryGroups';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import { selectInventoryGrouping } from '../../store/device/deviceSelectors';
import { updatePreferences } from '../../store/device/deviceThunks';

interface InventoryToolbarProps {
  query: string;
  onQueryChange: (query: string) => void;
}

const GROUPING_OPTIONS = [
  { value: 'location', label: 'Location' },
  { value: 'category', label: 'Category' },
  { value: 'expiry', label: 'Expiry' },
] as const;

function GroupingControl(): ReactElement {
  const dispatch = useAppDispatch();
  const grouping = useAppSelector(selectInventoryGrouping);
  const [saveGrouping] = useAsyncAction(
    (inventoryGrouping: InventoryGrouping) =>
      dispatch(updatePreferences({ inventoryGrouping })),
  );
  return (
    <SegmentedControl
      label="Group by"
      options={GROUPING_OPTIONS}
      value={grouping}
      onChange={saveGrouping}
    />
  );
}

/** The search field, which replaces the grouping control while it is in use. */
export default function InventoryToolbar({
  query,
  onQueryChange,
}: InventoryToolbarProps): ReactElement {
  const inputRef = useRef<TextInput>(null);
  const [isFocused, setIsFocused] = useState(false);
  const isSearching = isFocused || query !== '';
  const collapsedPlaceholder = useIsCompactLayout() ? '' : 'Search';

  function cancelSearch(): void {
    onQueryChange('');
    inputRef.current?.blur();
  }

  return (
    <View className="flex-row items-center gap-2 px-6 pt-0.5">
      <SearchField
        ref={inputRef}
        label="Search"
        placeholder={
          isSearching ? 'Search by name or brand' : collapsedPlaceholder
        }
        value={query}
        onChangeText={onQueryChange}
        onFocus={() => setIsFocused(true)}
        onBlur={() => setIsFocused(false)}
        className="flex-1"
      />
      {isSearching ? (
        <TextButton
          label="Cancel"
          accessibilityLabel="Cancel search"
          className="pl-1"
          onPress={cancelSearch}
        />
      ) : (
        <GroupingControl />
      )}
    </View>
  );
}
