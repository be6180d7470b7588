import { strToU8 } from 'fflate';
import { MAX_BODY_BYTES, MAX_PUSH_RECORD_COUNT } from '../../shared/api/sync';
import type { SyncRecord } from '../../shared/records/syncRecord';

// Well under the server's limit, so that a slow uplink sends a batch within the request timeout.
const MAX_BATCH_BYTE_COUNT = MAX_BODY_BYTES / 4;

export function splitIntoPushBatches(records: SyncRecord[]): SyncRecord[][] {
  const batches: SyncRecord[][] = [];
  let batchByteCount = 0;
  for (const record of records) {
    const recordByteCount = strToU8(JSON.stringify(record)).length;
    const batch = batches.at(-1);
    if (
      batch &&
      batch.length < MAX_PUSH_RECORD_COUNT &&
      batchByteCount + recordByteCount <= MAX_BATCH_BYTE_COUNT
    ) {
      batch.push(record);
      batchByteCount += recordByteCount;
    } else {
      batches.push([record]);
      batchByteCount = recordByteCount;
    }
  }
  return batches;
}
