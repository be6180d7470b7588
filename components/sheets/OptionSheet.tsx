import type { LucideIcon } from 'lucide-react-native';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { createSearchPredicate } from '../../domain/inventory/search';
import SearchField from '../forms/SearchField';
import DividedList from '../ui/DividedList';
import EmojiTile from '../ui/EmojiTile';
import Icon from '../ui/Icon';
import Pressable from '../ui/Pressable';
import SelectionMark from '../ui/SelectionMark';
import Typography from '../ui/Typography';
import Sheet from './Sheet';

export interface SheetOption<Value> {
  value: Value;
  label: string;
  emoji?: string;
  icon?: LucideIcon;
}

interface OptionSheetProps<Value> {
  title: string;
  options: readonly SheetOption<Value>[];
  value?: Value;
  /** Adds a search field with this label, for a long list. */
  searchLabel?: string;
  /** Returns an option that `query` finds although its label does not match. */
  findRelatedValue?: (query: string) => Value | undefined;
  /** Called after `onClose`. */
  onSelect: (value: Value) => void;
  onClose: () => void;
}

export default function OptionSheet<Value extends string | number>({
  title,
  options,
  value,
  searchLabel,
  findRelatedValue,
  onSelect,
  onClose,
}: OptionSheetProps<Value>): ReactElement {
  const [query, setQuery] = useState('');
  const matchesQuery = createSearchPredicate(query);
  const relatedValue = findRelatedValue?.(query);
  const visibleOptions = options.filter(
    option =>
      option.value === relatedValue || matchesQuery({ name: option.label }),
  );

  function chooseOption(option: SheetOption<Value>): void {
    onClose();
    onSelect(option.value);
  }

  return (
    <Sheet
      title={title}
      searchField={
        searchLabel !== undefined && (
          <SearchField
            label={searchLabel}
            value={query}
            onChangeText={setQuery}
          />
        )
      }
      message={
        query !== '' && visibleOptions.length === 0
          ? 'Nothing matches. Try another word.'
          : undefined
      }
      onClose={onClose}
    >
      <View role="radiogroup" aria-label={title}>
        <DividedList>
          {visibleOptions.map(option => (
            <Pressable
              key={option.value}
              role="radio"
              aria-label={option.label}
              aria-checked={option.value === value}
              onPress={() => chooseOption(option)}
              className="min-h-[50px] flex-row items-center gap-3 py-2 active:opacity-60"
            >
              {option.emoji !== undefined && (
                <EmojiTile emoji={option.emoji} size={34} />
              )}
              {option.icon && <Icon icon={option.icon} color="primary" />}
              <Typography variant="rowTitle" className="flex-1">
                {option.label}
              </Typography>
              <SelectionMark
                variant="radio"
                isChecked={option.value === value}
              />
            </Pressable>
          ))}
        </DividedList>
      </View>
    </Sheet>
  );
}
