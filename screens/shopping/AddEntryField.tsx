import clsx from 'clsx';
import Plus from 'lucide-react-native/icons/plus';
import { useState, type ReactElement } from 'react';
import { useWindowDimensions, View } from 'react-native';
import Input from '../../components/forms/Input';
import Icon from '../../components/ui/Icon';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import type { EntryInput } from './useEntryInput';

interface AddEntryFieldProps {
  input: EntryInput;
  isListening: boolean;
}

const MAX_SINGLE_LINE_LENGTH = 26;
const EXPANDED_LINE_COUNT = 3;

export default function AddEntryField({
  input: { text, error, changeText, submitText },
  isListening,
}: AddEntryFieldProps): ReactElement {
  const [isFocused, setIsFocused] = useState(false);
  const placeholder = useIsCompactLayout()
    ? 'Add items…'
    : 'Add eggs, butter, ham…';
  const { fontScale } = useWindowDimensions();
  const isExpanded =
    text.includes('\n') || text.length * fontScale > MAX_SINGLE_LINE_LENGTH;
  const borderClassName =
    isFocused || isListening ? 'border-primary' : 'border-borderStrong';

  function handleSubmit(): void {
    if (text.trim() !== '') {
      submitText(text);
    }
  }

  // Some keyboards insert a line break for Enter and send no submit event.
  function handleChangeText(nextText: string): void {
    if (nextText === `${text}\n`) {
      handleSubmit();
    } else {
      changeText(nextText);
    }
  }

  return (
    <View
      className={clsx(
        'min-h-12 flex-1 justify-center rounded-3xl border bg-surface',
        error === undefined ? borderClassName : 'border-danger',
      )}
    >
      {/* The input covers the icon, so that a tap on the icon focuses it. */}
      <View className="absolute left-3.5">
        <Icon icon={Plus} color="primary" />
      </View>
      <Input
        aria-label="Add something"
        placeholder={isListening ? 'Listening…' : placeholder}
        value={text}
        readOnly={isListening}
        // A single-line input drops the line breaks of a pasted list.
        multiline
        scrollEnabled
        numberOfLines={isExpanded ? EXPANDED_LINE_COUNT : 1}
        returnKeyType="next"
        submitBehavior="submit"
        onChangeText={handleChangeText}
        onSubmitEditing={handleSubmit}
        onFocus={() => setIsFocused(true)}
        onBlur={() => setIsFocused(false)}
        className="relative rounded-3xl py-3 pl-[42px] pr-3"
      />
    </View>
  );
}
