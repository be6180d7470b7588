import type { ReactElement } from 'react';
import { View } from 'react-native';
import DestructiveActionButton from '../../components/sheets/DestructiveActionButton';
import QueuedEditsWarning from '../../components/sync/QueuedEditsWarning';
import Banner from '../../components/ui/Banner';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import type { Member } from '../../shared/household';
import {
  selectHouseholdName,
  selectIsOwner,
} from '../../store/device/deviceSelectors';
import { deleteAccount, signOut } from '../../store/membership/accountThunks';
import { selectHasOwnSharedCopy } from '../../store/membership/householdSelectors';
import { showSnackbar } from '../../store/snackbar/snackbarSlice';
import type { RootState } from '../../store/types';

/** The user's role in the open household; `none` when that is private, or belongs to another account. */
type AccountRole = Member['role'] | 'none';

function selectAccountRole(state: RootState): AccountRole {
  if (!selectHasOwnSharedCopy(state)) {
    return 'none';
  }
  return selectIsOwner(state) ? 'owner' : 'member';
}

function describeSignOut(role: AccountRole, householdName: string): string {
  switch (role) {
    case 'none':
      return 'The items and lists you see stay on this device.';
    case 'owner':
      return `The items and lists of ${householdName} stay on this device, but stop syncing with your account until you sign in again.`;
    case 'member':
      return `${householdName} is removed from this device until you sign in again. You keep whatever is left of the items you brought.`;
  }
}

function describeDeletion(role: AccountRole, householdName: string): string {
  switch (role) {
    case 'none':
      return 'If it owns a shared household, everyone in it loses access, and its items and lists move to your own kitchen on this device. Nothing on this device is deleted.';
    case 'owner':
      return `Everyone else loses access to ${householdName}. You keep its items and lists on this device.`;
    case 'member':
      return `You leave ${householdName}, and keep whatever is left of the items you brought. The others keep everything.`;
  }
}

export default function AccountActions(): ReactElement {
  const dispatch = useAppDispatch();
  const householdName = useAppSelector(selectHouseholdName);
  const role = useAppSelector(selectAccountRole);
  const hasOwnPro = useAppSelector(
    state => state.device.session.entitlement?.pro === true,
  );

  async function confirmDeletion(): Promise<void> {
    await dispatch(deleteAccount());
    dispatch(showSnackbar({ message: 'Your account was deleted' }));
  }

  return (
    <View className="mt-auto gap-2.5">
      <DestructiveActionButton
        label="Sign out"
        variant="outline"
        title="Sign out?"
        message={describeSignOut(role, householdName)}
        confirmLabel="Yes, sign out"
        onConfirm={() => dispatch(signOut())}
      >
        {role === 'member' && <QueuedEditsWarning />}
      </DestructiveActionButton>
      <DestructiveActionButton
        label="Delete account"
        title="Delete your account?"
        message={`Your account is erased from Stillgood’s server for good. ${describeDeletion(role, householdName)}`}
        confirmLabel="Delete my account"
        onConfirm={confirmDeletion}
      >
        {role === 'member' && <QueuedEditsWarning />}
        {hasOwnPro && (
          <Banner
            tone="warning"
            message="The Pro plan on this account is deleted with it."
          />
        )}
      </DestructiveActionButton>
    </View>
  );
}
