import { ApiError, hasApiErrorCode } from '../services/api/apiError';
import { CloudQuotaError } from '../services/device/cloudSyncService';

export type SyncProblem =
  | 'offline'
  | 'server_unreachable'
  | 'signed_out'
  | 'account_mismatch'
  | 'update_required'
  | 'cloud_unavailable'
  | 'cloud_quota_exceeded'
  | 'cloud_account_changed'
  | 'storage_failed';

/** A sync failure that neither transport's service reports with its own error type. */
export class SyncError extends Error {
  readonly problem: SyncProblem;

  constructor(problem: SyncProblem, message: string) {
    super(message);
    this.name = 'SyncError';
    this.problem = problem;
  }
}

export function classifySyncError(error: unknown): SyncProblem {
  if (error instanceof SyncError) {
    return error.problem;
  }
  if (error instanceof CloudQuotaError) {
    return 'cloud_quota_exceeded';
  }
  if (hasApiErrorCode(error, 'unauthorized')) {
    return 'signed_out';
  }
  return error instanceof ApiError ? 'server_unreachable' : 'storage_failed';
}

/** Other problems end with a user action or a device event, which requests a sync itself. */
export function isRetryableProblem(problem: SyncProblem | null): boolean {
  return problem === 'server_unreachable' || problem === 'storage_failed';
}
