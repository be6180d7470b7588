import type { Account } from '../../domain/device/session';
import { SyncError } from '../../sync/syncError';
import type { RootState } from '../types';

export function requireAccount(state: RootState): Account {
  const { account } = state.device.session;
  if (!account) {
    throw new SyncError('signed_out', 'device.session.account is null');
  }
  return account;
}

/** Throws unless the shared copy belongs to the signed-in account, whose token the request will carry. */
export function requireSharedHouseholdId(state: RootState): string {
  const { sharedHousehold } = state.device.membership;
  if (!sharedHousehold) {
    throw new Error('device.membership.sharedHousehold is null');
  }
  const { userId } = requireAccount(state);
  if (userId !== sharedHousehold.userId) {
    throw new SyncError(
      'account_mismatch',
      `shared copy belongs to userId ${sharedHousehold.userId}, not ${userId}`,
    );
  }
  return sharedHousehold.household.id;
}
