import { describeRecordCounts } from '../../components/sync/describeRecordCounts';
import { countRecords } from '../../domain/records/recordCounts';
import {
  MAX_IMPORT_MEGABYTES,
  type ExportContent,
} from '../../domain/transfer/exportFile';
import type { ImportFileResult } from '../../store/data/importData';
import { ITEM_FIELD_LABELS } from '../../utils/itemFieldLabels';

type ImportFailure = Exclude<
  ImportFileResult,
  { status: 'valid' | 'cancelled' }
>;

function describeInvalidValue({
  path,
  recordName,
}: {
  path: string;
  recordName?: string;
}): string {
  if (recordName === undefined) {
    return 'Part of this export is missing or damaged.';
  }
  const fieldLabel =
    ITEM_FIELD_LABELS[path.split('.')[2]] ?? 'saved information';
  return `The ${fieldLabel} of “${recordName}” can’t be read.`;
}

export function describeImportFailure(failure: ImportFailure): string {
  switch (failure.status) {
    case 'too_large':
      return `This file is larger than the ${MAX_IMPORT_MEGABYTES} MB limit.`;
    case 'unknown_format':
      return 'This file isn’t a Stillgood export. Choose one made with Export my data. For a CSV file, use Import a spreadsheet.';
    case 'invalid_json':
      return 'This export is cut off or damaged. Try another copy of it.';
    case 'newer_version':
      return 'This export comes from a newer Stillgood. Update the app, then try again.';
    case 'invalid_value':
      return `${describeInvalidValue(failure)} Try another copy of the export.`;
  }
}

export function describeImportContent({
  records,
  unsharedRecords,
}: ExportContent): string {
  return `This file has ${describeRecordCounts(countRecords([...records, ...unsharedRecords]))}.`;
}
