import { strToU8 } from 'fflate';
import { hasApiErrorCode } from '../../services/api/apiError';
import { MAX_BODY_BYTES } from '../../shared/api/sync';
import type { SyncRecord } from '../../shared/records/syncRecord';

const MAX_BATCH_BYTE_COUNT = MAX_BODY_BYTES * 0.9;
// A quarter of the request timeout, so that a doubled batch still completes.
const FAST_REQUEST_MS = 2_500;

/** The number of records per request. It shrinks on a link that is too slow for the request timeout. */
export class BatchSize {
  recordCount: number;

  constructor(private readonly maxRecordCount: number) {
    this.recordCount = maxRecordCount;
  }

  /** Adapts `recordCount` to the outcome of `request`, which transfers up to `requestedCount` records. */
  async observeRequest<Reply>(
    request: Promise<Reply>,
    requestedCount = this.recordCount,
  ): Promise<Reply> {
    const startedAtMs = Date.now();
    try {
      const reply = await request;
      if (Date.now() - startedAtMs < FAST_REQUEST_MS) {
        this.recordCount = Math.min(this.maxRecordCount, this.recordCount * 2);
      }
      return reply;
    } catch (error) {
      if (hasApiErrorCode(error, 'timeout')) {
        this.recordCount = Math.ceil(requestedCount / 4);
      }
      throw error;
    }
  }
}

/** Returns the first of `records` that fit one push. */
export function takePushBatch(
  records: SyncRecord[],
  maxRecordCount: number,
): SyncRecord[] {
  const batch = records.slice(0, maxRecordCount);
  const isTooLarge =
    batch.length > 1 &&
    strToU8(JSON.stringify(batch)).length > MAX_BATCH_BYTE_COUNT;
  return isTooLarge ? takePushBatch(batch, Math.ceil(batch.length / 2)) : batch;
}
