import { Mutex } from 'async-mutex';
import type { Replica } from './replica';
import {
  classifySyncError,
  isRetryableErrorCode,
  SyncError,
  type SyncErrorCode,
} from './syncError';
import type { SyncHost, TransportName } from './syncHost';

const INITIAL_RETRY_DELAY_MS = 2_000;
const MAX_RETRY_DELAY_MS = 5 * 60_000;
// Avoids a database write for every sync that changes nothing.
const SYNC_TIME_RESOLUTION_MS = 30_000;

/** Exponential backoff with jitter, so that devices do not retry in step after an outage. */
export function getRetryDelayMs(failureCount: number): number {
  const upperBoundMs = Math.min(
    MAX_RETRY_DELAY_MS,
    INITIAL_RETRY_DELAY_MS * 2 ** (failureCount - 1),
  );
  return upperBoundMs * (0.5 + Math.random() / 2);
}

/** Proof that the caller holds one transport's lock. Only this module can create one. */
class SyncLock<Name extends TransportName> {
  constructor(
    private readonly transportName: Name,
    readonly signal?: AbortSignal,
  ) {}
}

export type ServerLock = SyncLock<'server'>;

/** Runs the syncs of one transport: one at a time, coalesced, and retried with backoff. */
export abstract class SyncLoop<Name extends TransportName> {
  private readonly mutex = new Mutex();
  private queuedSync: Promise<void> | null = null;
  private syncController: AbortController | null = null;
  private timeoutId?: ReturnType<typeof setTimeout>;
  private failureCount = 0;
  private errorCode: SyncErrorCode | null = null;

  constructor(
    private readonly transportName: Name,
    protected readonly host: SyncHost,
  ) {}

  protected abstract isEnabled(): boolean;

  abstract syncHousehold(lock: SyncLock<Name>): Promise<void>;

  /** Resolves after a sync that started after this call. Never rejects: the outcome is a status event. */
  requestSync(): Promise<void> {
    this.queuedSync ??= this.mutex.runExclusive(async () => {
      this.queuedSync = null;
      clearTimeout(this.timeoutId);
      if (this.isEnabled()) {
        await this.runSync();
      } else {
        this.reportOutcome(null);
      }
    });
    return this.queuedSync;
  }

  /** Runs `operation` under the lock, which is not reentrant. A running sync is cancelled, and repeated afterwards. */
  runExclusive<Result>(
    operation: (lock: SyncLock<Name>) => Promise<Result>,
  ): Promise<Result> {
    // The priority puts `operation` before a queued sync.
    const result = this.mutex.runExclusive(
      () => operation(new SyncLock(this.transportName)),
      { priority: 1 },
    );
    if (this.syncController) {
      this.syncController.abort();
      void this.requestSync();
    }
    return result;
  }

  waitUntilIdle(): Promise<void> {
    return this.mutex.waitForUnlock();
  }

  /** Runs `operation` under the lock, without cancelling a running sync. */
  protected runAfterSync(operation: () => Promise<void>): Promise<void> {
    return this.mutex.runExclusive(operation);
  }

  /** Timers do not run in the background, where events and background fetch start each sync. */
  protected scheduleSync(delayMs: number): void {
    clearTimeout(this.timeoutId);
    if (this.host.isForeground()) {
      this.timeoutId = setTimeout(() => void this.requestSync(), delayMs);
    }
  }

  protected reportOutcome(errorCode: SyncErrorCode | null): void {
    this.errorCode = errorCode;
    this.failureCount = isRetryableErrorCode(errorCode)
      ? this.failureCount + 1
      : 0;
    if (this.failureCount > 0) {
      this.scheduleSync(getRetryDelayMs(this.failureCount));
    }
    this.emitStatus(false);
  }

  protected assertOnline(): void {
    if (!this.host.isOnline()) {
      throw new SyncError('offline', 'host.isOnline() is false');
    }
  }

  /** Call it at the end of a complete sync. */
  protected async saveSyncTime(replica: Replica): Promise<void> {
    const fieldName: `${TransportName}SyncedAt` = `${this.transportName}SyncedAt`;
    const syncedAt = this.host.getDeviceState().session[fieldName];
    if (
      syncedAt === null ||
      Math.abs(Date.now() - Date.parse(syncedAt)) >= SYNC_TIME_RESOLUTION_MS
    ) {
      await replica.updateDeviceState({
        session: { [fieldName]: new Date().toISOString() },
      });
    }
  }

  private emitStatus(isSyncing: boolean): void {
    this.host.onStatusChange(this.transportName, {
      isSyncing,
      errorCode: this.errorCode,
    });
  }

  private async runSync(): Promise<void> {
    this.syncController = new AbortController();
    const { signal } = this.syncController;
    this.emitStatus(true);
    try {
      await this.syncHousehold(new SyncLock(this.transportName, signal));
      this.reportOutcome(null);
    } catch (error) {
      if (!signal.aborted) {
        this.host.logger.logError(`${this.transportName} sync`, error);
        this.reportOutcome(classifySyncError(error));
      }
    } finally {
      this.syncController = null;
    }
  }
}
