import upperFirst from 'lodash/upperFirst';
import type { ShoppingEntry } from '../../shared/records/shopping';
import type { Formatters } from '../region/formatters';
import { groupEntriesByAisle } from './classifyEntry';
import { getEntryAmount } from './entryAmount';
import { parseEntryText } from './entryText';
import type { EntryFields } from './mergeEntries';

function formatAmountSuffix(
  entry: EntryFields,
  { formatAmount }: Formatters,
): string {
  const amount = getEntryAmount(entry);
  return amount ? ` (${formatAmount(amount)})` : '';
}

/** Quotes the name when the plain line would parse as a heading or as anything other than `entry`. */
function formatEntryLine(
  entry: EntryFields,
  locale: string,
  formatters: Formatters,
): string {
  const name = upperFirst(entry.text);
  const amountSuffix = formatAmountSuffix(entry, formatters);
  const plainLine = `- ${name}${amountSuffix}`;
  const parsedEntries = parseEntryText(plainLine, locale);
  const isUnambiguous =
    !plainLine.endsWith(':') &&
    parsedEntries.length === 1 &&
    parsedEntries[0].text === name &&
    formatAmountSuffix(parsedEntries[0], formatters) === amountSuffix;
  return isUnambiguous ? plainLine : `- “${name}”${amountSuffix}`;
}

/** Returns `entries` by aisle, as text from which `parseEntryText` reads the same entries. */
export function formatListText(
  listName: string,
  entries: ShoppingEntry[],
  locale: string,
  formatters: Formatters,
): string {
  const sections = groupEntriesByAisle(entries).map(aisle =>
    [
      `${aisle.name}:`,
      ...aisle.entries.map(entry => formatEntryLine(entry, locale, formatters)),
    ].join('\n'),
  );
  return [`${listName}:`, ...sections].join('\n\n');
}
