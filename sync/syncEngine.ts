import type { ICloudSyncService } from '../services/device/icloudSyncService';
import { ICloudSync } from './icloud/icloudSync';
import { ServerSync } from './server/serverSync';
import type { SyncHost } from './syncHost';

/** The two sync loops. Each has its own lock, so a slow server never delays iCloud. */
export class SyncEngine {
  readonly server: ServerSync;
  /** Null on Android, which has no iCloud. */
  readonly icloud: ICloudSync | null;

  constructor(host: SyncHost, icloudSyncService: ICloudSyncService | null) {
    this.server = new ServerSync(host);
    this.icloud = icloudSyncService && new ICloudSync(host, icloudSyncService);
  }

  async requestSync(): Promise<void> {
    await Promise.all([this.server.requestSync(), this.icloud?.requestSync()]);
  }
}
