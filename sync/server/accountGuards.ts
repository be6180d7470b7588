import type { DeviceState } from '../../domain/device/deviceState';
import type { Account } from '../../domain/device/session';
import { SyncError } from '../syncError';

export function requireAccount({ session }: DeviceState): Account {
  if (!session.account) {
    throw new SyncError('signed_out', 'session.account is null');
  }
  return session.account;
}

/** Throws unless the shared copy belongs to the signed-in account, whose token the request will carry. */
export function requireSharedHouseholdId(deviceState: DeviceState): string {
  const { sharedHousehold } = deviceState.membership;
  if (!sharedHousehold) {
    throw new Error('membership.sharedHousehold is null');
  }
  const { userId } = requireAccount(deviceState);
  if (userId !== sharedHousehold.userId) {
    throw new SyncError(
      'account_mismatch',
      `shared copy belongs to userId ${sharedHousehold.userId}, not ${userId}`,
    );
  }
  return sharedHousehold.household.id;
}
