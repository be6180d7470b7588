import keyBy from 'lodash/keyBy';
import partition from 'lodash/partition';
import { saveDeviceState } from '../database/deviceStateRepository';
import {
  replaceMergedKeys,
  type MergedKey,
} from '../database/icloudKeyRepository';
import { loadLiveRecords, loadRecords } from '../database/recordRepository';
import { writeRemoteRecords } from '../database/recordWriter';
import {
  advanceSyncCursor,
  loadSyncPosition,
  resetSyncPosition,
  type SyncPosition,
} from '../database/syncCursorRepository';
import {
  dequeueRecords,
  enqueueAllRecords,
  loadQueuedRecords,
  loadQueueSummary,
  markRecordRejected,
  type QueueSummary,
} from '../database/syncQueueRepository';
import { saveUnsupportedRecords } from '../database/unsupportedRecordRepository';
import type { DeviceStateChanges } from '../domain/device/deviceState';
import type { SqlTransaction } from '../services/device/sqlDatabase';
import type { PushReply } from '../shared/api/sync';
import type { SyncRecord } from '../shared/records/syncRecord';
import type { RemoteRecords } from './parseRemoteRecords';
import type { SyncHost } from './syncHost';

/** What one transaction changed. */
export interface ReplicaCommit {
  records?: SyncRecord[];
  /** The versions that a merge replaced. */
  replacedRecords?: SyncRecord[];
  /** Every live record of the household, when some may have become hidden. */
  visibleRecords?: SyncRecord[];
  deviceState?: DeviceStateChanges;
  queueSummary?: QueueSummary;
}

/** This device's copy of one household in SQLite. Each method is one transaction. */
export class Replica {
  constructor(
    private readonly host: SyncHost,
    readonly householdId: string,
  ) {}

  getRecordsByIdPrefix(idPrefix: string): Promise<SyncRecord[]> {
    return this.host.database.runTransaction(transaction =>
      loadRecords(transaction, this.householdId, idPrefix),
    );
  }

  getQueuedRecords(): Promise<SyncRecord[]> {
    return this.host.database.runTransaction(transaction =>
      loadQueuedRecords(transaction, this.householdId),
    );
  }

  getPosition(): Promise<SyncPosition> {
    return this.host.database.runTransaction(transaction =>
      loadSyncPosition(transaction, this.householdId),
    );
  }

  /** Returns the queued records together with the position that they have been merged up to. */
  getQueueSnapshot(): Promise<SyncPosition & { records: SyncRecord[] }> {
    return this.host.database.runTransaction(async transaction => ({
      ...(await loadSyncPosition(transaction, this.householdId)),
      records: await loadQueuedRecords(transaction, this.householdId),
    }));
  }

  /** Starts `epoch` from cursor 0 with every record queued. The pull then dequeues those that the server has. */
  startEpoch(epoch: string): Promise<void> {
    return this.host.database.runTransaction(async transaction => {
      await resetSyncPosition(transaction, this.householdId, epoch);
      await enqueueAllRecords(transaction, this.householdId);
    });
  }

  /** Settles the queue entries of exactly these versions; a record edited since stays queued. */
  acknowledgeRecords(
    records: SyncRecord[],
    { rejectedRecords: rejections, cursor }: PushReply,
  ): Promise<void> {
    const rejectionsById = keyBy(rejections, 'id');
    const [rejectedRecords, acceptedRecords] = partition(
      records,
      record => record.id in rejectionsById,
    );
    return this.commitTransaction(async transaction => {
      await dequeueRecords(transaction, this.householdId, acceptedRecords);
      if (cursor !== undefined) {
        await advanceSyncCursor(transaction, this.householdId, cursor);
      }
      for (const record of rejectedRecords) {
        await markRecordRejected(
          transaction,
          this.householdId,
          record,
          rejectionsById[record.id].code,
        );
      }
      return {
        queueSummary: await loadQueueSummary(transaction, this.householdId),
      };
    });
  }

  /** Settles the queue entries of `records`, and stores the iCloud keys that hold their shard. */
  acknowledgeShard(
    records: SyncRecord[],
    previousKeys: MergedKey[],
    nextKeys: MergedKey[],
  ): Promise<void> {
    return this.commitTransaction(async transaction => {
      await dequeueRecords(transaction, this.householdId, records);
      await replaceMergedKeys(transaction, previousKeys, nextKeys);
      return {
        queueSummary: await loadQueueSummary(transaction, this.householdId),
      };
    });
  }

  /** Merges `remoteRecords`, and stores the `cursor` of their page with them. */
  receiveRecords(
    { records, unsupportedRecords }: RemoteRecords,
    cursor?: number,
  ): Promise<void> {
    const { householdId } = this;
    return this.commitTransaction(async transaction => {
      const { installationId } = this.host.getDeviceState().session;
      const commit: ReplicaCommit = await writeRemoteRecords(
        transaction,
        householdId,
        records,
        installationId,
      );
      if (unsupportedRecords.length > 0) {
        await saveUnsupportedRecords(
          transaction,
          householdId,
          unsupportedRecords,
        );
        commit.visibleRecords = await loadLiveRecords(transaction, householdId);
      }
      if (cursor !== undefined) {
        await advanceSyncCursor(transaction, householdId, cursor);
      }
      return {
        ...commit,
        queueSummary: await loadQueueSummary(transaction, householdId),
      };
    });
  }

  updateDeviceState(deviceState: DeviceStateChanges): Promise<void> {
    return this.commitTransaction(async transaction => {
      await saveDeviceState(transaction, deviceState);
      return { deviceState };
    });
  }

  private commitTransaction(
    operation: (transaction: SqlTransaction) => Promise<ReplicaCommit>,
  ): Promise<void> {
    const { database, onCommit, writeLock } = this.host;
    return writeLock.runExclusive(async () =>
      onCommit(this.householdId, await database.runTransaction(operation)),
    );
  }
}
