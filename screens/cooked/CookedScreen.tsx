import Mic from 'lucide-react-native/icons/mic';
import { useMemo, useRef, useState, type ReactElement } from 'react';
import { Keyboard, ScrollView, View, type TextInput } from 'react-native';
import FieldError from '../../components/forms/FieldError';
import MicrophoneButton from '../../components/forms/MicrophoneButton';
import SearchField from '../../components/forms/SearchField';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import DiscardChangesSheet from '../../components/sheets/DiscardChangesSheet';
import Button from '../../components/ui/Button';
import StatusMessage from '../../components/ui/StatusMessage';
import { completeLeftoverFields } from '../../domain/items/leftovers';
import {
  listMealChanges,
  removeLastSentenceEntries,
} from '../../domain/items/mealDraft';
import { useAppSelector } from '../../hooks/useAppStore';
import { useDiscardGuard } from '../../hooks/useDiscardGuard';
import type { RootScreenProps } from '../../navigation/types';
import { MAX_TRANSCRIPT_LENGTH } from '../../shared/api/ai';
import { selectCurrentDate } from '../../store/app/appSlice';
import { buildIngredientRows, buildSearchRows } from './ingredientRows';
import LeftoversRow from './LeftoversRow';
import MealList from './MealList';
import { useMealDraft } from './useMealDraft';
import { useSaveMeal } from './useSaveMeal';
import { useSentenceDictation } from './useSentenceDictation';

export default function CookedScreen({
  navigation,
  route,
}: RootScreenProps<'Cooked'>): ReactElement {
  const currentDate = useAppSelector(selectCurrentDate);
  const { groups, draft, updateDraft, setEntry, submitSentence } = useMealDraft(
    route.params,
  );
  const { entries, hasLeftovers } = draft;
  const [text, setText] = useState('');
  const inputRef = useRef<TextInput>(null);

  const query = text.trim();
  const searchRows = useMemo(
    () => (query === '' ? undefined : buildSearchRows(groups, query)),
    [groups, query],
  );
  // Text that matches the name of no food is offered to the sentence parser.
  const isSentenceTyped = searchRows?.length === 0;
  const dictation = useSentenceDictation(transcript =>
    showSentenceChanges(
      isSentenceTyped ? `${query} ${transcript}` : transcript,
    ),
  );

  const changes = listMealChanges(entries);
  const leftoverFields = completeLeftoverFields(
    draft.leftoverFields,
    draft.dishName,
    currentDate,
  );
  const canSave = changes.length > 0 || hasLeftovers;

  const isSentenceSpoken = dictation.isListening && dictation.transcript !== '';
  const discardGuard = useDiscardGuard(
    canSave || isSentenceTyped || isSentenceSpoken,
  );
  const { submitMeal, isSaving, isOverLimit } = useSaveMeal(() => {
    discardGuard.disableGuard();
    navigation.goBack();
  });

  function showSentenceChanges(sentence: string): void {
    Keyboard.dismiss();
    setText('');
    submitSentence(sentence);
  }

  function editSentence(sentence: string): void {
    setText(sentence);
    updateDraft({ entries: removeLastSentenceEntries(draft) });
    inputRef.current?.focus();
  }

  function renderFooter(): ReactElement {
    if (dictation.isListening) {
      return (
        <Button label="Show changes" onPress={dictation.toggleDictation} />
      );
    }
    if (isSentenceTyped) {
      return (
        <Button
          label="Show changes"
          onPress={() => showSentenceChanges(query)}
        />
      );
    }
    return (
      <>
        {/* The search results need the space above the keyboard. */}
        {!searchRows && (
          <LeftoversRow
            draft={draft}
            fields={leftoverFields}
            onChange={updateDraft}
          />
        )}
        {isOverLimit && hasLeftovers && (
          <FieldError message="Not saved yet: the free plan had no room for leftovers. Use all of one food, or turn leftovers off." />
        )}
        <Button
          label="Save"
          isDisabled={!canSave}
          isLoading={isSaving}
          onPress={() =>
            submitMeal(changes, hasLeftovers ? leftoverFields : undefined)
          }
        />
      </>
    );
  }

  return (
    <StackScreenLayout
      title="I cooked"
      subtitle={draft.dishName}
      leadingButton="close"
      isScrollable={false}
      footer={renderFooter()}
    >
      <View className="flex-row items-center gap-2 px-5 pb-2">
        <SearchField
          ref={inputRef}
          label="What did you use?"
          value={text}
          maxLength={MAX_TRANSCRIPT_LENGTH}
          readOnly={dictation.isListening}
          returnKeyType="done"
          className="flex-1"
          onChangeText={setText}
          onSubmitEditing={
            isSentenceTyped ? () => showSentenceChanges(query) : undefined
          }
        />
        <MicrophoneButton label="Say what you used" dictation={dictation} />
      </View>
      {dictation.isListening ? (
        <ScrollView contentContainerClassName="grow px-5">
          <StatusMessage
            icon={Mic}
            title="Listening…"
            message={
              dictation.transcript ||
              'Say what you used, opened, froze or threw out.'
            }
          />
        </ScrollView>
      ) : (
        <MealList
          rows={searchRows ?? buildIngredientRows(groups, entries)}
          draft={draft}
          query={query}
          onEntryChange={setEntry}
          onEditSentence={editSentence}
        />
      )}
      <DiscardChangesSheet guard={discardGuard} />
    </StackScreenLayout>
  );
}
