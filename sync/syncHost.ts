import type { Mutex } from 'async-mutex';
import type { DeviceState } from '../domain/device/deviceState';
import type { AppServices } from '../services/appServices';
import type { ReplicaCommit } from './replica';
import type { SyncErrorCode } from './syncError';
import type { ServerLock } from './syncLoop';

/** iCloud carries the private household; the server carries the shared one. */
export type TransportName = 'icloud' | 'server';

export interface TransportStatus {
  isSyncing: boolean;
  /** The outcome of the last sync. */
  errorCode: SyncErrorCode | null;
}

/** Everything that sync needs from the rest of the app. */
export interface SyncHost extends Pick<
  AppServices,
  'apiClient' | 'database' | 'logger'
> {
  /** Spans a transaction and its `onCommit`, so that the app's state always matches the database. */
  writeLock: Mutex;
  getDeviceState: () => DeviceState;
  isOnline: () => boolean;
  isForeground: () => boolean;
  onCommit: (householdId: string, commit: ReplicaCommit) => void;
  onStatusChange: (
    transportName: TransportName,
    status: TransportStatus,
  ) => void;
  onPullComplete: (serverTime: string) => void;
  onMembershipRevoked: (lock: ServerLock) => Promise<void>;
}
