import type { RecordCounts } from '../../domain/records/recordCounts';
import { formatCount } from '../../utils/formatCount';

/** Returns "16 items", or "16 items and 1 shopping list". */
export function describeRecordCounts({
  activeItemCount,
  listCount,
}: RecordCounts): string {
  const itemText = formatCount(activeItemCount, 'item');
  return listCount === 0
    ? itemText
    : `${itemText} and ${formatCount(listCount, 'shopping list')}`;
}
