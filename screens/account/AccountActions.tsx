import type { ReactElement } from 'react';
import { View } from 'react-native';
import ConfirmedActionButton from '../../components/sheets/ConfirmedActionButton';
import QueuedEditsWarning from '../../components/sync/QueuedEditsWarning';
import Banner from '../../components/ui/Banner';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { selectHouseholdName } from '../../store/device/deviceSelectors';
import { deleteAccount, signOut } from '../../store/membership/accountThunks';
import { showSnackbar } from '../../store/snackbar/snackbarSlice';
import {
  describeDeletion,
  describeSignOut,
  selectAccountRole,
} from './accountConsequences';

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
      <ConfirmedActionButton
        label="Sign out"
        variant="outline"
        title="Sign out?"
        message={describeSignOut(role, householdName)}
        confirmLabel="Yes, sign out"
        onConfirm={() => dispatch(signOut())}
      >
        {role === 'member' && <QueuedEditsWarning />}
      </ConfirmedActionButton>
      <ConfirmedActionButton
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
      </ConfirmedActionButton>
    </View>
  );
}
