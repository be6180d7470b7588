import countBy from 'lodash/countBy';
import {
  MAX_IMPORT_MEGABYTES,
  type ExportContent,
} from '../../domain/transfer/exportFile';
import type { ImportFileResult } from '../../store/data/importData';
import { formatCount } from '../../utils/formatCount';

type ImportFailure = Exclude<
  ImportFileResult,
  { status: 'valid' | 'cancelled' }
>;

export function describeImportFailure(failure: ImportFailure): string {
  switch (failure.status) {
    case 'too_large':
      return `This file is larger than the ${MAX_IMPORT_MEGABYTES} MB limit.`;
    case 'unknown_format':
      return 'This file isn’t a Stillgood export. Choose one made with Export my data.';
    case 'invalid_json':
      return 'This export is cut off or damaged. Try another copy of it.';
    case 'newer_version':
      return 'This export comes from a newer Stillgood. Update the app, then try again.';
    case 'invalid_value':
      return `This export has a missing or invalid value at ${failure.path}.`;
  }
}

export function describeImportContent({
  records,
  unsharedRecords,
}: ExportContent): string {
  const counts = countBy(
    [...records, ...unsharedRecords],
    record => record.type,
  );
  const { item = 0, shoppingList = 0, shoppingEntry = 0 } = counts;
  return `This file has ${formatCount(item, 'item')}, ${formatCount(shoppingList, 'shopping list')} and ${formatCount(shoppingEntry, 'list entry')}.`;
}
