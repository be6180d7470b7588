import isEqual from 'lodash/isEqual';
import pick from 'lodash/pick';
import type { SharedHouseholdCopy } from '../../domain/device/membership';
import type { Account } from '../../domain/device/session';
import { hasApiErrorCode } from '../../services/api/apiError';
import type { PullReply } from '../../shared/api/sync';
import { parseRemoteRecords } from '../parseRemoteRecords';
import { Replica } from '../replica';
import { SyncError } from '../syncError';
import type { SyncHost } from '../syncHost';
import { SyncLoop, type SyncLock } from '../syncLoop';
import { requireSharedHouseholdId } from './accountGuards';
import { splitIntoPushBatches } from './pushBatches';

export type ServerLock = SyncLock<'server'>;

/** Syncs the shared household through the server. */
export class ServerSync extends SyncLoop<'server'> {
  private pollIntervalMs = 30_000;

  constructor(host: SyncHost) {
    super('server', host);
  }

  setIsFastPolling(isFastPolling: boolean): void {
    this.pollIntervalMs = isFastPolling ? 5_000 : 30_000;
    void this.requestSync();
  }

  syncLocalEdit(): void {
    void this.requestSync();
  }

  protected isEnabled(): boolean {
    return this.host.getDeviceState().membership.sharedHousehold !== null;
  }

  /** Pushes the queue, then pulls. Every step is idempotent. */
  async syncHousehold(lock: ServerLock): Promise<void> {
    if (!this.isEnabled()) {
      return;
    }
    const replica = new Replica(
      this.host,
      requireSharedHouseholdId(this.host.getDeviceState()),
    );
    if (!this.host.isOnline()) {
      throw new SyncError('offline', 'host.isOnline() is false');
    }
    try {
      await this.syncReplica(lock, replica.householdId);
      await this.saveSyncTime(replica);
      this.scheduleSync(this.pollIntervalMs);
    } catch (error) {
      if (!hasApiErrorCode(error, 'membership_revoked')) {
        throw error;
      }
      await this.host.onMembershipRevoked(lock);
    }
  }

  async syncReplica(
    lock: ServerLock,
    householdId: string,
  ): Promise<Omit<SharedHouseholdCopy, keyof Account>> {
    const replica = new Replica(this.host, householdId);
    await this.pushRecords(lock, replica);
    return this.pullRecords(lock, replica);
  }

  private async pushRecords(
    { signal }: ServerLock,
    replica: Replica,
  ): Promise<void> {
    for (const batch of splitIntoPushBatches(
      await replica.getQueuedRecords(),
    )) {
      const reply = await this.host.apiClient.pushRecords(
        replica.householdId,
        batch,
        signal,
      );
      await replica.acknowledgeRecords(batch, reply.rejectedRecords);
    }
  }

  private async pullRecords(
    { signal }: ServerLock,
    replica: Replica,
  ): Promise<Omit<SharedHouseholdCopy, keyof Account>> {
    let reply: PullReply;
    do {
      reply = await this.host.apiClient.pullRecords(
        replica.householdId,
        await replica.getCursor(),
        signal,
      );
      await replica.receiveRecords(
        parseRemoteRecords(reply.records),
        reply.cursor,
      );
    } while (reply.hasMore);

    const storedCopy = this.host.getDeviceState().membership.sharedHousehold;
    const sharedHousehold = storedCopy && {
      ...storedCopy,
      ...pick(reply, 'household', 'members', 'isOwnerPro'),
    };
    if (
      storedCopy?.household.id === replica.householdId &&
      !isEqual(sharedHousehold, storedCopy)
    ) {
      await replica.updateDeviceState({ membership: { sharedHousehold } });
    }
    return {
      ...pick(reply, 'household', 'members', 'isOwnerPro'),
      clockOffsetMs: 0,
    };
  }
}
