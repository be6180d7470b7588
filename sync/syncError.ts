import { ApiError, hasApiErrorCode } from '../services/api/apiError';
import { ICloudQuotaError } from '../services/device/icloudSyncService';

export type SyncErrorCode =
  | 'offline'
  | 'server_unreachable'
  | 'signed_out'
  | 'account_mismatch'
  | 'update_required'
  | 'icloud_unavailable'
  | 'icloud_quota_exceeded'
  | 'icloud_account_changed'
  | 'storage_failed';

/** A sync failure that neither transport's service reports with its own error type. */
export class SyncError extends Error {
  readonly problem: SyncErrorCode;

  constructor(problem: SyncErrorCode, message: string) {
    super(message);
    this.name = 'SyncError';
    this.problem = problem;
  }
}

export function classifySyncError(error: unknown): SyncErrorCode {
  if (error instanceof SyncError) {
    return error.problem;
  }
  if (error instanceof ICloudQuotaError) {
    return 'icloud_quota_exceeded';
  }
  if (hasApiErrorCode(error, 'unauthorized')) {
    return 'signed_out';
  }
  return error instanceof ApiError ? 'server_unreachable' : 'storage_failed';
}

/** Other problems end with a user action or a device event, which requests a sync itself. */
export function isRetryableErrorCode(problem: SyncErrorCode | null): boolean {
  return problem === 'server_unreachable' || problem === 'storage_failed';
}
