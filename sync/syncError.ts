import { ApiError, hasApiErrorCode } from '../services/api/apiError';
import { ICloudQuotaError } from '../services/device/icloudSyncService';
import { StorageError } from '../services/device/sqlDatabase';

export type SyncErrorCode =
  | 'offline'
  | 'server_unreachable'
  | 'signed_out'
  | 'account_mismatch'
  | 'update_required'
  | 'icloud_unavailable'
  | 'icloud_quota_exceeded'
  | 'icloud_account_changed'
  | 'storage_failed'
  | 'unexpected';

/** A sync failure that neither transport's service reports with its own error type. */
export class SyncError extends Error {
  constructor(
    readonly code: SyncErrorCode,
    message: string,
  ) {
    super(message);
    this.name = 'SyncError';
  }
}

export function classifySyncError(error: unknown): SyncErrorCode {
  if (error instanceof SyncError || error instanceof StorageError) {
    return error.code;
  }
  if (error instanceof ICloudQuotaError) {
    return 'icloud_quota_exceeded';
  }
  if (hasApiErrorCode(error, 'unauthorized')) {
    return 'signed_out';
  }
  return error instanceof ApiError ? 'server_unreachable' : 'unexpected';
}

/** Any other failure ends with a user action or a device event, which requests a sync itself. */
export function isRetryableErrorCode(errorCode: SyncErrorCode | null): boolean {
  return (
    errorCode === 'server_unreachable' ||
    errorCode === 'storage_failed' ||
    errorCode === 'unexpected'
  );
}
