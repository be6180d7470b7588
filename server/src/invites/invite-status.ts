import { ApiException } from '../common/api.exception';
import { isInFuture } from '../common/time';
import type { InviteEntity } from './entities/invite.entity';

/** Every status except `valid` is also an API error code. */
export type InviteStatus =
  | 'valid'
  | 'invite_not_found'
  | 'invite_used'
  | 'invite_cancelled'
  | 'invite_expired';

const ERROR_MESSAGES = {
  invite_not_found: 'token matches no invite',
  invite_used: 'token was already accepted',
  invite_cancelled: 'token was cancelled',
  invite_expired: 'token has expired',
};

export function getInviteStatus(invite: InviteEntity | null): InviteStatus {
  if (!invite) {
    return 'invite_not_found';
  }
  if (invite.acceptedAt) {
    return 'invite_used';
  }
  if (invite.cancelledAt) {
    return 'invite_cancelled';
  }
  return isInFuture(invite.expiresAt) ? 'valid' : 'invite_expired';
}

export function assertValidInvite(
  invite: InviteEntity | null,
): asserts invite is InviteEntity {
  const status = getInviteStatus(invite);
  if (status !== 'valid') {
    throw new ApiException(status, ERROR_MESSAGES[status]);
  }
}
