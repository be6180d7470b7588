import compact from 'lodash/compact';
import {
  recordEnvelopeSchema,
  syncRecordSchema,
  type RecordEnvelope,
  type SyncRecord,
} from '../shared/records/syncRecord';

export interface RemoteRecords {
  records: SyncRecord[];
  /** Records that this release cannot read, as one written by a later release. */
  unsupportedRecords: RecordEnvelope[];
}

export function parseRemoteRecords(values: unknown[]): RemoteRecords {
  const parsedRecords = values.map(
    value => syncRecordSchema.safeParse(value).data,
  );
  return {
    records: compact(parsedRecords),
    unsupportedRecords: values
      .filter((_value, index) => !parsedRecords[index])
      .flatMap(value => recordEnvelopeSchema.safeParse(value).data ?? []),
  };
}
