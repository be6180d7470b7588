import type { Formatters } from '../../domain/region/formatters';
import type { HistoryEntry } from '../../shared/records/item';
import { ITEM_FIELD_LABELS } from '../../utils/itemFieldLabels';

const ACTION_VERBS: Record<HistoryEntry['action'], string> = {
  added: 'added',
  edited: 'edited',
  used: 'used',
  discarded: 'discarded',
  restored: 'restored',
  opened: 'opened',
  frozen: 'froze',
  thawed: 'thawed',
};

// Hermes has no Intl.ListFormat.
function joinLabels(labels: string[]): string {
  return labels.join(', ').replace(/, ([^,]+)$/, ' and $1');
}

/** Returns the text that follows the member's name, such as "used 2 pcs" or "changed the note". */
export function describeHistoryEntry(
  { action, amount, changedValues = {} }: HistoryEntry,
  { formatAmount }: Formatters,
): string {
  const changedLabels = Object.entries(ITEM_FIELD_LABELS)
    .filter(([fieldName]) => fieldName in changedValues)
    .map(([, label]) => label);
  if (action === 'edited' && changedLabels.length > 0) {
    return `changed the ${joinLabels(changedLabels)}`;
  }
  const amountText = amount ? formatAmount(amount) : 'it';
  return `${ACTION_VERBS[action]} ${amountText}`;
}
