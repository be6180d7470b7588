import { Mutex } from 'async-mutex';
import { createShardCache } from './icloud/icloudTransport';

/** iCloud carries the private household; the server carries the shared one. */
export type TransportName = 'icloud' | 'server';

/** Serializes syncs with each other and with operations that change the account or household. */
export class SyncEngine {
  readonly shardCache = createShardCache();

  private readonly lock = new Mutex();
  private readonly queuedSyncs = new Map<TransportName, Promise<void>>();

  /** Runs `sync` under the sync lock. Requests for one transport made before it starts share that run. */
  enqueueSync(
    transportName: TransportName,
    sync: () => Promise<void>,
  ): Promise<void> {
    const queuedSync =
      this.queuedSyncs.get(transportName) ??
      this.runExclusive(() => {
        this.queuedSyncs.delete(transportName);
        return sync();
      });
    this.queuedSyncs.set(transportName, queuedSync);
    return queuedSync;
  }

  /** Runs `operation` under the sync lock, which is not reentrant. */
  runExclusive(operation: () => Promise<void>): Promise<void> {
    return this.lock.runExclusive(operation);
  }
}
