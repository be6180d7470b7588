import upperFirst from 'lodash/upperFirst';
import type { ItemFields } from '../../shared/records/item';
import { parseTranscript } from '../parsing/voice/parseTranscript';
import type { EntryFields } from './mergeEntries';

type EntryFood = Pick<ItemFields, 'name' | 'quantity' | 'unit'>;

const LEADING_COUNT_PATTERN = /^([1-9]\d{0,2}) ?[x×]? (.+)$/;

/** Splits text that starts with an amount, such as "2 kg rice". Any other text is the name of one piece. */
export function parseEntryFood(text: string, currentDate: string): EntryFood {
  if (/^\d/.test(text)) {
    const { drafts, unparsedText } = parseTranscript(text, currentDate);
    if (drafts.length === 1 && unparsedText === '') {
      const [{ name, quantity, unit }] = drafts;
      return { name, quantity, unit };
    }
  }
  return { name: text, quantity: 1, unit: 'pcs' };
}

/** Moves the count of "3 lemons" to `quantity`. An entry has no unit, so "2 kg rice" stays in `text`. */
export function parseEntryText(text: string, currentDate: string): EntryFields {
  const countMatch = LEADING_COUNT_PATTERN.exec(text);
  if (countMatch) {
    const [, count, remainingText] = countMatch;
    const { name, quantity } = parseEntryFood(
      `${count} ${remainingText}`,
      currentDate,
    );
    if (name.toLowerCase() === remainingText.toLowerCase()) {
      return { text: upperFirst(remainingText), quantity };
    }
  }
  return { text: upperFirst(text) };
}
