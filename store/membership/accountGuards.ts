import type { Account } from '../../domain/device/deviceState';
import { SyncError } from '../../sync/syncError';
import type { RootState } from '../types';

export function requireAccount({ device: { account } }: RootState): Account {
  if (!account) {
    throw new SyncError('signed_out', 'device.account is null');
  }
  return account;
}

/** Throws unless the shared copy belongs to the signed-in account, whose token the request will carry. */
export function requireSharedHouseholdId(state: RootState): string {
  const { sharedHousehold } = state.device;
  if (!sharedHousehold) {
    throw new Error('device.sharedHousehold is null');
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
