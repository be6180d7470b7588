import type { SyncErrorCode } from '../../sync/syncError';

interface SyncErrorDescription {
  title: string;
  message: string;
  /** True when sync stays paused until the user intervenes. */
  requiresAction: boolean;
}

export const SYNC_ERROR_DESCRIPTIONS: Record<
  SyncErrorCode,
  SyncErrorDescription
> = {
  offline: {
    title: 'Offline',
    message:
      'Your changes are saved on this device and will sync when you’re back online.',
    requiresAction: false,
  },
  server_unreachable: {
    title: 'Can’t connect',
    message:
      'Stillgood’s server isn’t answering. Your changes are saved on this device, and we’ll keep trying.',
    requiresAction: false,
  },
  signed_out: {
    title: 'Signed out',
    message:
      'Everything is still on this device. Sign in again to keep your household up to date.',
    requiresAction: true,
  },
  account_mismatch: {
    title: 'Sync paused',
    message:
      'The household on this device belongs to a different account from the one that’s signed in.',
    requiresAction: true,
  },
  update_required: {
    title: 'Update needed',
    message:
      'Another device uses a newer version of Stillgood. Update the app to keep syncing.',
    requiresAction: true,
  },
  icloud_unavailable: {
    title: 'iCloud is off',
    message:
      'To see your food on your other devices, sign in to iCloud and turn on iCloud Drive in Settings.',
    requiresAction: false,
  },
  icloud_quota_exceeded: {
    title: 'iCloud limit reached',
    message:
      'Stillgood has used all the room iCloud gives it, so new changes stay on this device. Delete items you no longer need, then sync again.',
    requiresAction: true,
  },
  icloud_account_changed: {
    title: 'iCloud account changed',
    message:
      'Sync is paused, so that your food isn’t mixed with someone else’s by accident.',
    requiresAction: true,
  },
  storage_failed: {
    title: 'Can’t save changes',
    message:
      'Changes from your other devices couldn’t be saved here. Free up some space, then sync again.',
    requiresAction: true,
  },
  unexpected: {
    title: 'Something went wrong',
    message:
      'Sync didn’t finish. Your changes are saved on this device, and we’ll keep trying.',
    requiresAction: false,
  },
};
