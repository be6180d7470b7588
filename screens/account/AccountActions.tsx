import type { ReactElement } from 'react';
import { View } from 'react-native';
import DestructiveActionButton from '../../components/sheets/DestructiveActionButton';
import QueuedEditsWarning from '../../components/sync/QueuedEditsWarning';
import Banner from '../../components/ui/Banner';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import {
  selectIsOwner,
  selectSharedHousehold,
} from '../../store/device/deviceSelectors';
import { deleteAccount, signOut } from '../../store/membership/accountThunks';
import { showSnackbar } from '../../store/snackbar/snackbarSlice';

function describeSignOut(sharedHouseholdName: string | undefined): string {
  return sharedHouseholdName === undefined
    ? 'Your items and lists stay on this device.'
    : `${sharedHouseholdName} stays in your account and is removed from this device. Sign in again to get it back.`;
}

function describeDeletion(
  sharedHouseholdName: string | undefined,
  isOwner: boolean,
): string {
  if (sharedHouseholdName === undefined) {
    return 'Your items and lists stay on this device.';
  }
  return isOwner
    ? `Everyone else loses access to ${sharedHouseholdName}. You keep its items and lists on this device.`
    : `You leave ${sharedHouseholdName}. What you added stays there for the others.`;
}

export default function AccountActions(): ReactElement {
  const dispatch = useAppDispatch();
  const sharedHouseholdName = useAppSelector(selectSharedHousehold)?.household
    .name;
  const isOwner = useAppSelector(selectIsOwner);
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
        message={describeSignOut(sharedHouseholdName)}
        confirmLabel="Yes, sign out"
        onConfirm={() => dispatch(signOut())}
      >
        <QueuedEditsWarning />
      </DestructiveActionButton>
      <DestructiveActionButton
        label="Delete account"
        title="Delete your account?"
        message={`Your account is erased from Stillgood’s server for good. ${describeDeletion(sharedHouseholdName, isOwner)}`}
        confirmLabel="Delete my account"
        onConfirm={confirmDeletion}
      >
        {!isOwner && <QueuedEditsWarning />}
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
