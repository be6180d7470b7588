import differenceBy from 'lodash/differenceBy';
import isEqual from 'lodash/isEqual';
import noop from 'lodash/noop';
import partition from 'lodash/partition';
import type { SharedHouseholdCopy } from '../../domain/device/membership';
import type { Account } from '../../domain/device/session';
import {
  MAX_PULL_RECORD_COUNT,
  MAX_PUSH_RECORD_COUNT,
  type PullReply,
} from '../../shared/api/sync';
import { parseRemoteRecords, type RemoteRecords } from '../parseRemoteRecords';
import type { Replica } from '../replica';
import { SyncError } from '../syncError';
import type { SyncHost } from '../syncHost';
import type { ServerLock } from '../syncLoop';
import { BatchSize, takePushBatch } from './batchSize';
import { estimateClockOffsetMs, type ReplyTimes } from './clockOffset';

export type HouseholdDetails = Omit<SharedHouseholdCopy, keyof Account>;

export type TimedPage = PullReply & ReplyTimes;

type ParsedPage = TimedPage & { remoteRecords: RemoteRecords };

/** `current`: nothing is left to pull. `conflict`: some records need a pull and a merge first. */
type PushOutcome = 'current' | 'pullNeeded' | 'conflict';

const MAX_ROUND_COUNT = 5;

/** The requests of one sync. Every step is idempotent. */
export class ServerTransport {
  private readonly pushSize = new BatchSize(MAX_PUSH_RECORD_COUNT);
  private readonly pullSize = new BatchSize(MAX_PULL_RECORD_COUNT);

  constructor(private readonly host: SyncHost) {}

  async pushRecords(
    { signal }: ServerLock,
    replica: Replica,
  ): Promise<PushOutcome> {
    const { installationId } = this.host.getDeviceState().session;
    const { epoch, ...snapshot } = await replica.getQueueSnapshot();
    let { cursor, records } = snapshot;
    let isCurrent = false;
    let hasConflicts = false;
    while (epoch !== null && records.length > 0) {
      const batch = takePushBatch(records, this.pushSize.recordCount);
      const body = {
        householdId: replica.householdId,
        installationId,
        epoch,
        since: cursor,
        records: batch,
      };
      const reply = await this.pushSize.observeRequest(
        this.host.apiClient.pushRecords(body, signal),
        batch.length,
      );
      const [conflicts, rejectedRecords] = partition(reply.rejectedRecords, {
        code: 'conflict',
      });
      await replica.acknowledgeRecords(differenceBy(batch, conflicts, 'id'), {
        ...reply,
        rejectedRecords,
      });
      hasConflicts ||= conflicts.length > 0;
      isCurrent = reply.cursor !== undefined;
      cursor = reply.cursor ?? cursor;
      records = records.slice(batch.length);
    }
    if (hasConflicts) {
      return 'conflict';
    }
    return isCurrent ? 'current' : 'pullNeeded';
  }

  /** Pulls, then pushes, until no record conflicts. */
  async pullAndPushRecords(
    lock: ServerLock,
    replica: Replica,
  ): Promise<HouseholdDetails> {
    for (let roundIndex = 0; roundIndex < MAX_ROUND_COUNT; roundIndex += 1) {
      const details = await this.pullRecords(lock, replica);
      if ((await this.pushRecords(lock, replica)) !== 'conflict') {
        return details;
      }
    }
    throw new SyncError(
      'server_unreachable',
      `push still conflicts after ${MAX_ROUND_COUNT} rounds`,
    );
  }

  /** Stores the household details of a last page, if its household is the open one. */
  async receiveDetails(
    replica: Replica,
    page: TimedPage,
  ): Promise<HouseholdDetails> {
    const { household, members, isOwnerPro, serverTime } = page;
    const storedCopy = this.host.getDeviceState().membership.sharedHousehold;
    const clockOffsetMs = estimateClockOffsetMs(
      page,
      storedCopy?.clockOffsetMs ?? 0,
    );
    const details = { household, members, isOwnerPro, clockOffsetMs };
    if (storedCopy?.household.id === household.id) {
      const sharedHousehold = { ...storedCopy, ...details };
      if (!isEqual(sharedHousehold, storedCopy)) {
        await replica.updateDeviceState({ membership: { sharedHousehold } });
      }
      this.host.onPullComplete(serverTime);
    }
    return details;
  }

  private async requestPage(
    { signal }: ServerLock,
    { householdId }: Replica,
    cursor: number,
  ): Promise<ParsedPage> {
    const query = {
      householdId,
      since: String(cursor),
      limit: String(this.pullSize.recordCount),
    };
    const requestedAtMs = Date.now();
    const page = await this.pullSize.observeRequest(
      this.host.apiClient.pullRecords(query, signal),
    );
    // A prefetched page is validated while SQLite stores the previous one.
    return {
      ...page,
      requestedAtMs,
      remoteRecords: parseRemoteRecords(page.records),
    };
  }

  private async pullRecords(
    lock: ServerLock,
    replica: Replica,
  ): Promise<HouseholdDetails> {
    let prefetchedPage: Promise<ParsedPage> | undefined;
    while (true) {
      const { cursor, epoch } = await replica.getPosition();
      const page: ParsedPage = await (prefetchedPage ??
        this.requestPage(lock, replica, cursor));
      prefetchedPage = undefined;
      // After the first pull, either means that the server's database was restored from a backup.
      if (page.epoch !== epoch || page.cursor < cursor) {
        await replica.startEpoch(page.epoch);
        if (cursor > 0) {
          continue;
        }
      }
      if (page.hasMore) {
        prefetchedPage = this.requestPage(lock, replica, page.cursor);
        // The next iteration throws a rejection, after `page` has been stored.
        prefetchedPage.catch(noop);
      }
      await replica.receiveRecords(page.remoteRecords, page.cursor);
      if (!page.hasMore) {
        return this.receiveDetails(replica, page);
      }
    }
  }
}
