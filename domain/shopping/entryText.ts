import truncate from 'lodash/truncate';
import { z } from 'zod';
import {
  convertToDisplayAmount,
  convertToStoredAmount,
  isStorableAmount,
} from '../../shared/amounts/units';
import { itemNameSchema } from '../../shared/records/item';
import { splitLines } from '../../shared/text';
import { getCurrentDate } from '../../utils/dates';
import { parseAmount } from '../parsing/amounts/parseAmount';
import { parseShoppingText } from '../parsing/shopping/parseShoppingText';
import { getEntryAmount, isPieceCount } from './entryAmount';
import type { EntryFields } from './mergeEntries';

const MAX_TEXT_LENGTH = 10_000;
const MAX_ENTRY_COUNT = 300;
const NAME_EXCERPT_LENGTH = 24;

// An optional bullet, a name in quotation marks and an optional amount: - “Ham and eggs” (2 packs)
const QUOTED_LINE_PATTERN = /^(?:- )?(?:“(.+)”|"([^"]+)")(?: \((.+)\))?$/;

function parseFreeText(text: string, locale: string): EntryFields[] {
  return parseShoppingText(text, getCurrentDate(), locale).map(
    ({ name, ...amount }) => ({ text: name, ...amount }),
  );
}

function parseQuotedLine(
  line: string,
  locale: string,
): EntryFields | undefined {
  const match = QUOTED_LINE_PATTERN.exec(line);
  if (!match) {
    return undefined;
  }
  const [, curlyQuotedText, straightQuotedText, amountText] = match;
  const text = curlyQuotedText ?? straightQuotedText;
  if (!amountText) {
    return { text };
  }
  const amount = parseAmount(amountText);
  return amount && isStorableAmount(amount, locale)
    ? { text, ...convertToStoredAmount(amount, locale) }
    : undefined;
}

/** Parses typed, pasted or spoken text. A line in quotation marks is one name, exactly as written. */
export function parseEntryText(text: string, locale: string): EntryFields[] {
  const quotedEntries: EntryFields[] = [];
  const otherLines: string[] = [];
  for (const line of splitLines(text)) {
    const entry = parseQuotedLine(line, locale);
    if (entry) {
      quotedEntries.push(entry);
    } else {
      otherLines.push(line);
    }
  }
  return [...parseFreeText(otherLines.join('\n'), locale), ...quotedEntries];
}

function findErrorMessage(entries: EntryFields[]): string | undefined {
  if (entries.length === 0) {
    return 'Name something to buy, like “milk” or “6 eggs”.';
  }
  if (entries.length > MAX_ENTRY_COUNT) {
    return `Add up to ${MAX_ENTRY_COUNT} items at a time.`;
  }
  for (const { text } of entries) {
    const { error } = itemNameSchema.safeParse(text);
    if (error) {
      const excerpt = truncate(text, {
        length: NAME_EXCERPT_LENGTH,
        omission: '…',
      });
      return `Check “${excerpt}”. ${error.issues[0].message}`;
    }
  }
  return undefined;
}

/** Parses the text of the add field into valid entries. One invalid entry rejects the whole text. */
export function createEntryTextSchema(
  locale: string,
): z.ZodType<EntryFields[], string> {
  return z
    .string()
    .max(
      MAX_TEXT_LENGTH,
      `Add up to ${MAX_TEXT_LENGTH.toLocaleString('en')} characters at a time.`,
    )
    .transform((text, context) => {
      const entries = parseEntryText(text, locale);
      const errorMessage = findErrorMessage(entries);
      if (errorMessage) {
        context.addIssue(errorMessage);
      }
      return entries;
    });
}

/**
 * An entry without a unit can start its text with an amount, which its quantity multiplies.
 * Moves that amount to the amount fields: "2 kg rice" with quantity 3 is 6 kg of "Rice".
 */
export function normalizeEntry<Entry extends EntryFields>(
  entry: Entry,
  locale: string,
): Entry {
  if (entry.unit !== undefined || !/^\d/.test(entry.text)) {
    return entry;
  }
  const parsedEntries = parseFreeText(entry.text, locale);
  const amount =
    parsedEntries.length === 1 ? getEntryAmount(parsedEntries[0]) : undefined;
  // A bare number in an item's name is part of the name: "3 Musketeers".
  if (!amount || (entry.sourceItemId && isPieceCount(amount))) {
    return entry;
  }
  const { value, unitName } = convertToDisplayAmount(amount, locale);
  const totalAmount = { value: value * (entry.quantity ?? 1), unitName };
  return isStorableAmount(totalAmount, locale)
    ? {
        ...entry,
        text: parsedEntries[0].text,
        ...convertToStoredAmount(totalAmount, locale),
      }
    : entry;
}
