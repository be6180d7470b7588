import moment from 'moment';
import type { SyncStatus } from '../../store/sync/syncSelectors';
import { formatCount } from '../../utils/formatCount';
import { SYNC_ERROR_DESCRIPTIONS } from './syncErrorDescriptions';

export interface SyncStatusDescription {
  kind: 'localOnly' | 'synced' | 'queued' | 'disconnected' | 'requiresAction';
  title: string;
  message: string;
}

const OFFLINE_HINT =
  'No signal? Changes are saved on this device and synced when you’re back online.';

export function describeSyncStatus(status: SyncStatus): SyncStatusDescription {
  if (status.transport === null) {
    return {
      kind: 'localOnly',
      title: 'On this device',
      message:
        'Sync with your account to back up your items and lists and see them on your other devices. It’s free.',
    };
  }
  if (status.errorCode !== null) {
    const { title, message, requiresAction } =
      SYNC_ERROR_DESCRIPTIONS[status.errorCode];
    return {
      kind: requiresAction ? 'requiresAction' : 'disconnected',
      title,
      message,
    };
  }
  if (status.rejectedRecords.some(({ code }) => code === 'quota_exceeded')) {
    return {
      kind: 'requiresAction',
      title: 'Household is full',
      message:
        'Your household has used all its room on our server, so new changes stay on this device. Delete what you no longer need, then sync again.',
    };
  }
  if (status.rejectedRecords.length > 0) {
    return {
      kind: 'requiresAction',
      title: `${formatCount(status.rejectedRecords.length, 'change')} not synced`,
      message:
        'Everything else is up to date. Edit what didn’t sync, then sync again.',
    };
  }
  if (status.queuedCount > 0 || status.lastSyncedAt === null) {
    return {
      kind: 'queued',
      title: status.isSyncing ? 'Syncing…' : 'Waiting to sync',
      message: OFFLINE_HINT,
    };
  }
  return { kind: 'synced', title: 'Up to date', message: OFFLINE_HINT };
}

/** Returns "Synced just now", "Synced 2 minutes ago" or "Not synced yet". */
export function describeLastSync(lastSyncedAt: string | null): string {
  if (lastSyncedAt === null) {
    return 'Not synced yet';
  }
  const isRecent = moment().diff(lastSyncedAt, 'minutes') < 1;
  return `Synced ${isRecent ? 'just now' : moment(lastSyncedAt).fromNow()}`;
}
