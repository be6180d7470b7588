import { useState } from 'react';
import { createEntryTextSchema } from '../../domain/shopping/entryText';
import type { EntryFields } from '../../domain/shopping/mergeEntries';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { selectLocale } from '../../store/device/regionSelectors';
import { addShoppingEntries } from '../../store/shopping/shoppingEntryThunks';

export interface EntryInput {
  text: string;
  error: string | undefined;
  changeText: (text: string) => void;
  /** Adds the entries in `text`. Invalid text stays in the field, with `error`. */
  submitText: (text: string) => void;
  /** Adds `entry` in place of the typed text. */
  submitSuggestion: (entry: EntryFields) => void;
}

export function useEntryInput(listId: string): EntryInput {
  const dispatch = useAppDispatch();
  const locale = useAppSelector(selectLocale);
  const [text, setText] = useState('');
  const [error, setError] = useState<string>();

  function changeText(nextText: string): void {
    setText(nextText);
    setError(undefined);
  }

  const [addEntries] = useAsyncAction(
    async (entries: EntryFields[], sourceText: string) => {
      // Clear before the write, so that the next entry's keystrokes are not appended to this one.
      changeText('');
      try {
        await dispatch(addShoppingEntries(listId, entries));
      } catch (writeError) {
        setText(nextText => `${sourceText}\n${nextText}`.trim());
        throw writeError;
      }
    },
  );

  function submitText(submittedText: string): void {
    const result = createEntryTextSchema(locale).safeParse(submittedText);
    if (result.success) {
      addEntries(result.data, submittedText);
    } else {
      setError(result.error.issues[0].message);
    }
  }

  return {
    text,
    error,
    changeText,
    submitText,
    submitSuggestion: entry => addEntries([entry], text),
  };
}
