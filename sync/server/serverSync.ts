import { getActiveHouseholdId } from '../../domain/device/membership';
import { hasApiErrorCode } from '../../services/api/apiError';
import { parseRemoteRecords } from '../parseRemoteRecords';
import { Replica } from '../replica';
import type { SyncHost } from '../syncHost';
import { getRetryDelayMs, SyncLoop, type ServerLock } from '../syncLoop';
import { requireSharedHouseholdId } from './accountGuards';
import {
  ServerTransport,
  type HouseholdDetails,
  type TimedPage,
} from './serverTransport';

const MAX_WAIT_RETRY_DELAY_MS = 30_000;

/** Syncs the shared household through the server, and receives live updates in the foreground. */
export class ServerSync extends SyncLoop<'server'> {
  private readonly transport: ServerTransport;
  private liveUpdates: {
    householdId: string;
    controller: AbortController;
  } | null = null;
  private waitFailureCount = 0;

  constructor(host: SyncHost) {
    super('server', host);
    this.transport = new ServerTransport(host);
  }

  requestSync(): Promise<void> {
    if (
      this.liveUpdates &&
      !this.canReceiveLiveUpdates(this.liveUpdates.householdId)
    ) {
      this.stopLiveUpdates();
    }
    return super.requestSync();
  }

  syncLocalEdit(): void {
    void this.requestSync();
  }

  /** Syncs the shared copy, if there is one, and closes it when its membership has ended. */
  async syncHousehold(lock: ServerLock): Promise<void> {
    if (!this.isEnabled()) {
      return;
    }
    const replica = new Replica(
      this.host,
      requireSharedHouseholdId(this.host.getDeviceState()),
    );
    this.assertOnline();
    try {
      if ((await this.transport.pushRecords(lock, replica)) !== 'current') {
        await this.transport.pullAndPushRecords(lock, replica);
      }
    } catch (error) {
      if (hasApiErrorCode(error, 'membership_revoked')) {
        return this.host.onMembershipRevoked(lock);
      }
      throw error;
    }
    await this.saveSyncTime(replica);
    this.startLiveUpdates(replica);
  }

  /** Syncs any household of the signed-in account, whether or not it is the open one. */
  syncReplica(
    lock: ServerLock,
    householdId: string,
  ): Promise<HouseholdDetails> {
    return this.transport.pullAndPushRecords(
      lock,
      new Replica(this.host, householdId),
    );
  }

  protected isEnabled(): boolean {
    return this.host.getDeviceState().membership.sharedHousehold !== null;
  }

  private canReceiveLiveUpdates(householdId: string): boolean {
    const { membership } = this.host.getDeviceState();
    return (
      this.host.isForeground() &&
      this.host.isOnline() &&
      getActiveHouseholdId(membership) === householdId
    );
  }

  private startLiveUpdates(replica: Replica): void {
    const { householdId } = replica;
    if (this.liveUpdates || !this.canReceiveLiveUpdates(householdId)) {
      return;
    }
    const controller = new AbortController();
    this.liveUpdates = { householdId, controller };
    void this.receiveLiveUpdates(replica, controller.signal)
      .catch(error => {
        if (!controller.signal.aborted) {
          this.host.logger.logError('receiveLiveUpdates', error);
        }
      })
      .then(() => {
        if (!controller.signal.aborted) {
          this.restartLiveUpdates();
        }
      });
  }

  private stopLiveUpdates(): void {
    this.liveUpdates?.controller.abort();
    this.liveUpdates = null;
  }

  /** A sync handles the cause and starts them again. Behind a proxy that refuses long requests, this becomes polling. */
  private restartLiveUpdates(): void {
    this.stopLiveUpdates();
    this.scheduleSync(
      this.waitFailureCount === 0
        ? 0
        : Math.min(
            getRetryDelayMs(this.waitFailureCount),
            MAX_WAIT_RETRY_DELAY_MS,
          ),
    );
    this.waitFailureCount += 1;
  }

  /** Resolves when a reply needs a full sync: one of several pages, or one from a restored database. */
  private async receiveLiveUpdates(
    replica: Replica,
    signal: AbortSignal,
  ): Promise<void> {
    const { householdId } = replica;
    const { installationId } = this.host.getDeviceState().session;
    while (this.canReceiveLiveUpdates(householdId)) {
      const { cursor, epoch } = await replica.getPosition();
      const query = {
        householdId,
        installationId,
        since: String(cursor),
        epoch: epoch ?? '',
      };
      const requestedAtMs = Date.now();
      const page = await this.host.apiClient.waitForRecords(query, signal);
      if (page.hasMore || page.epoch !== epoch || page.cursor < cursor) {
        return;
      }
      await this.runAfterSync(() =>
        this.receivePage(replica, { ...page, requestedAtMs }),
      );
      this.waitFailureCount = 0;
    }
  }

  private async receivePage(replica: Replica, page: TimedPage): Promise<void> {
    // The copy may have closed, or a pull may have started another epoch, while the page was in transit.
    if (
      !this.canReceiveLiveUpdates(replica.householdId) ||
      (await replica.getPosition()).epoch !== page.epoch
    ) {
      return;
    }
    await replica.receiveRecords(parseRemoteRecords(page.records), page.cursor);
    await this.transport.receiveDetails(replica, page);
    await this.saveSyncTime(replica);
    if ((await replica.getQueuedRecords()).length > 0) {
      void this.requestSync();
    }
  }
}
