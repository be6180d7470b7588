import uniq from 'lodash/uniq';
import type { Formatters } from '../../domain/region/formatters';
import type { HistoryEntry, Item } from '../../shared/records/item';
import { ITEM_FIELD_LABELS } from '../../utils/itemFieldLabels';

const STORAGE_VERBS = { opened: 'opened', frozen: 'froze', thawed: 'thawed' };

const FIELD_LABELS = {
  ...ITEM_FIELD_LABELS,
  displayUnit: 'unit',
  locationId: 'location',
  expiryKind: 'kind of date',
  openedAt: 'date opened',
  frozenAt: 'date frozen',
  thawedAt: 'date thawed',
};

// Hermes has no Intl.ListFormat.
function joinLabels(labels: string[]): string {
  return labels.join(', ').replace(/, ([^,]+)$/, ' and $1');
}

function describeEdit({ changedValues = {} }: HistoryEntry): string {
  const changedLabels = Object.entries(FIELD_LABELS)
    .filter(([fieldName]) => fieldName in changedValues)
    .map(([, label]) => label);
  if (changedLabels.length > 0) {
    return `changed the ${joinLabels(uniq(changedLabels))}`;
  }
  return changedValues.expirySource === 'manual'
    ? 'confirmed the expiry date'
    : 'edited it';
}

/** Returns the text that follows the member's name, such as "used 2 pcs" or "changed the note". */
export function describeHistoryEntry(
  { history, splitFromId }: Item,
  entryIndex: number,
  { formatAmount }: Formatters,
): string {
  const entry = history[entryIndex];
  const { action, amount } = entry;
  const amountText = amount ? formatAmount(amount) : 'it';
  switch (action) {
    case 'added':
      return `${splitFromId ? 'split off' : 'added'} ${amountText}`;
    case 'edited':
      return describeEdit(entry);
    case 'used':
    case 'discarded':
      return `${action} ${amountText}`;
    case 'restored': {
      // Restore and Undo write the same entry.
      const previousEntry = history[entryIndex - 1];
      return ['used', 'discarded'].includes(previousEntry?.action) &&
        previousEntry.amount
        ? `put back ${formatAmount(previousEntry.amount)}`
        : 'undid a change';
    }
    default:
      // A storage entry has an amount only in the item that a part was split from.
      return `${amount ? 'split off and ' : ''}${STORAGE_VERBS[action]} ${amountText}`;
  }
}
