import type { ReactElement } from 'react';
import { Pressable, View } from 'react-native';
import DividedList from '../ui/DividedList';
import EmojiTile from '../ui/EmojiTile';
import SelectionMark from '../ui/SelectionMark';
import Typography from '../ui/Typography';
import Sheet from './Sheet';

export interface SheetOption<Value> {
  value: Value;
  label: string;
  emoji?: string;
}

interface OptionSheetProps<Value> {
  title: string;
  options: readonly SheetOption<Value>[];
  value?: Value;
  /** Called after `onClose`. */
  onSelect: (value: Value) => void;
  onClose: () => void;
}

export default function OptionSheet<Value extends string | number>({
  title,
  options,
  value,
  onSelect,
  onClose,
}: OptionSheetProps<Value>): ReactElement {
  function chooseOption(option: SheetOption<Value>): void {
    onClose();
    onSelect(option.value);
  }

  return (
    <Sheet title={title} onClose={onClose}>
      <View role="radiogroup" aria-label={title}>
        <DividedList>
          {options.map(option => (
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
