import { ApiError, type ClientErrorCode } from '../services/api/apiError';
import { StorageError } from '../services/device/sqlDatabase';
import type { ApiErrorCode } from '../shared/api/errors';
import { SyncError, type SyncErrorCode } from '../sync/syncError';

const CONNECTION_MESSAGE =
  'Needs a connection. Check your signal or Wi-Fi, then try again.';
const SERVER_MESSAGE =
  'Stillgood’s server isn’t answering. Try again in a moment.';
const SIGNED_OUT_MESSAGE = 'You’ve been signed out. Sign in, then try again.';

const MESSAGES_BY_CODE: Partial<Record<string, string>> = {
  network_error: CONNECTION_MESSAGE,
  offline: CONNECTION_MESSAGE,
  unauthorized: SIGNED_OUT_MESSAGE,
  signed_out: SIGNED_OUT_MESSAGE,
  storage_failed:
    'That couldn’t be saved. Check that your phone has free space, then try again.',
  account_mismatch:
    'This household belongs to a different account. Sign in with that account first.',
  update_required: 'Update Stillgood, then try again.',
  invalid_code:
    'That code is wrong or has expired. Check it, or send a new one.',
  rate_limited: 'Too many tries. Wait a while, then try again.',
  mail_unavailable:
    'We couldn’t send the email. Check the address, or try again in a few minutes.',
  pro_required:
    'Inviting people needs Pro on this account. If you have Pro, restore your purchases in Settings.',
  owner_required: 'Only the household’s owner can do that.',
  membership_revoked: 'You’re no longer a member of this household.',
  already_in_household:
    'This account is already in a shared household. Leave it or stop sharing it first.',
  invite_not_found:
    'This invite link isn’t valid. Check that it’s complete, or ask for a new one.',
  invite_expired: 'This invite has expired. Ask for a new link.',
  invite_cancelled: 'This invite was cancelled. Ask for a new link.',
  invite_used: 'This invite has already been used. Ask for a new link.',
} satisfies Partial<
  Record<ApiErrorCode | ClientErrorCode | SyncErrorCode, string>
>;

/** Returns the user-facing message for any rejection. */
export function describeError(error: unknown): string {
  if (
    error instanceof ApiError ||
    error instanceof SyncError ||
    error instanceof StorageError
  ) {
    return MESSAGES_BY_CODE[error.code] ?? SERVER_MESSAGE;
  }
  return 'Something went wrong. Please try again.';
}
