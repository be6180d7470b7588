import ArrowUp from 'lucide-react-native/icons/arrow-up';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import FieldError from '../../components/forms/FieldError';
import MicrophoneButton from '../../components/forms/MicrophoneButton';
import DiscardChangesSheet from '../../components/sheets/DiscardChangesSheet';
import Chip from '../../components/ui/Chip';
import IconButton from '../../components/ui/IconButton';
import { getEntryEmoji } from '../../domain/shopping/classifyEntry';
import { suggestEntries } from '../../domain/shopping/suggestEntries';
import { useAppSelector } from '../../hooks/useAppStore';
import { useDictation } from '../../hooks/useDictation';
import { useDiscardGuard } from '../../hooks/useDiscardGuard';
import { selectLocale } from '../../store/device/regionSelectors';
import { selectPurchasedFoods } from '../../store/items/learningSelectors';
import AddEntryField from './AddEntryField';
import ChipScrollView from './ChipScrollView';
import { useEntryInput, type EntryInput } from './useEntryInput';
import UsualChips from './UsualChips';

interface AddEntryBarProps {
  listId: string;
}

interface SuggestionChipsProps {
  input: EntryInput;
}

function SuggestionChips({ input }: SuggestionChipsProps): ReactElement {
  const purchasedFoods = useAppSelector(selectPurchasedFoods);
  const locale = useAppSelector(selectLocale);
  return (
    <ChipScrollView>
      {suggestEntries(input.text, purchasedFoods, locale).map(entry => (
        <Chip
          key={entry.text}
          role="button"
          label={`${getEntryEmoji(entry)} ${entry.text}`}
          accessibilityLabel={`Add ${entry.text}`}
          onPress={() => input.submitSuggestion(entry)}
        />
      ))}
    </ChipScrollView>
  );
}

/** The add field and its microphone, below the usuals or the suggestions for the typed text. */
export default function AddEntryBar({
  listId,
}: AddEntryBarProps): ReactElement {
  const input = useEntryInput(listId);
  const dictation = useDictation({
    onTranscriptChange: input.changeText,
    onFinish: input.submitText,
  });
  const hasText = input.text.trim() !== '';
  const isTyping = hasText && !dictation.isListening;
  const guard = useDiscardGuard(hasText);

  return (
    <View className="gap-1 border-t border-border px-5 pt-1.5">
      {!isTyping && <UsualChips listId={listId} />}
      {isTyping && input.error === undefined && (
        <SuggestionChips input={input} />
      )}
      {input.error !== undefined && (
        <FieldError message={input.error} className="pt-1.5" />
      )}
      <View className="flex-row items-center gap-2 pt-0.5">
        <AddEntryField input={input} isListening={dictation.isListening} />
        {isTyping ? (
          <IconButton
            icon={ArrowUp}
            label="Add"
            tone="primarySolid"
            onPress={() => input.submitText(input.text)}
          />
        ) : (
          <MicrophoneButton label="Say what to buy" dictation={dictation} />
        )}
      </View>
      <DiscardChangesSheet guard={guard} />
    </View>
  );
}
