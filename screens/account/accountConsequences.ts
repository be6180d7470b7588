import type { Member } from '../../shared/household';
import { selectIsOwner } from '../../store/device/deviceSelectors';
import { selectHasOwnSharedCopy } from '../../store/membership/householdSelectors';
import type { RootState } from '../../store/types';

/** The user's role in the open household; `none` when that is private, or belongs to another account. */
type AccountRole = Member['role'] | 'none';

export function selectAccountRole(state: RootState): AccountRole {
  if (!selectHasOwnSharedCopy(state)) {
    return 'none';
  }
  return selectIsOwner(state) ? 'owner' : 'member';
}

export function describeSignOut(
  role: AccountRole,
  householdName: string,
): string {
  switch (role) {
    case 'none':
      return 'The items and lists you see stay on this device.';
    case 'owner':
      return `The items and lists of ${householdName} stay on this device, but stop syncing with your account until you sign in again.`;
    case 'member':
      return `${householdName} is removed from this device until you sign in again. You keep whatever is left of the items you brought.`;
  }
}

export function describeDeletion(
  role: AccountRole,
  householdName: string,
): string {
  switch (role) {
    case 'none':
      return 'If it owns a shared household, everyone in it loses access, and its items and lists move to your own kitchen on this device. Nothing on this device is deleted.';
    case 'owner':
      return `Everyone else loses access to ${householdName}. You keep its items and lists on this device.`;
    case 'member':
      return `You leave ${householdName}, and keep whatever is left of the items you brought. The others keep everything.`;
  }
}
