import type { ApiClient } from '../../services/api/apiClient';
import type { LocalReplica } from '../localReplica';
import { parseRemoteRecords } from '../parseRemoteRecords';
import { SyncError } from '../syncError';
import { splitIntoPushBatches } from './pushBatches';

async function pushQueuedRecords(
  apiClient: ApiClient,
  replica: LocalReplica,
): Promise<void> {
  const queuedRecords = await replica.getQueuedRecords();
  for (const batch of splitIntoPushBatches(queuedRecords)) {
    const reply = await apiClient.pushRecords(replica.householdId, batch);
    await replica.acknowledgeRecords(batch, reply.rejectedRecords);
  }
}

async function pullRemoteRecords(
  apiClient: ApiClient,
  replica: LocalReplica,
): Promise<void> {
  let hasMore = true;
  while (hasMore) {
    const cursor = await replica.getCursor();
    const reply = await apiClient.pullRecords(replica.householdId, cursor);
    const { records, hasUnsupportedRecords } = parseRemoteRecords(
      reply.records,
    );
    if (hasUnsupportedRecords) {
      // Keep the cursor: advancing it would skip these records even after an app update.
      await replica.mergePage({ ...reply, records, cursor });
      throw new SyncError(
        'update_required',
        `page after cursor ${cursor} has records that fail syncRecordSchema`,
      );
    }
    await replica.mergePage({ ...reply, records });
    hasMore = reply.hasMore;
  }
}

/** Pushes the queue, then pulls every change since the stored cursor. Every step is idempotent. */
export async function syncWithServer(
  apiClient: ApiClient,
  replica: LocalReplica,
): Promise<void> {
  await pushQueuedRecords(apiClient, replica);
  await pullRemoteRecords(apiClient, replica);
}
