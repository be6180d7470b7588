import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { selectHouseholdName } from '../../store/device/deviceSelectors';
import { discardSharedCopy } from '../../store/membership/householdThunks';
import type { SyncErrorCode } from '../../sync/syncError';
import DestructiveActionButton from '../sheets/DestructiveActionButton';
import Button from '../ui/Button';
import MergeICloudAccountButton from './MergeICloudAccountButton';
import QueuedEditsWarning from './QueuedEditsWarning';

interface SyncErrorActionsProps {
  errorCode: SyncErrorCode;
}

export default function SyncErrorActions({
  errorCode,
}: SyncErrorActionsProps): ReactElement | null {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const householdName = useAppSelector(selectHouseholdName);

  switch (errorCode) {
    case 'signed_out':
      return (
        <Button label="Sign in" onPress={() => navigation.navigate('SignIn')} />
      );
    case 'icloud_account_changed':
      return <MergeICloudAccountButton />;
    case 'account_mismatch':
      return (
        <>
          <Button
            label="Switch back to that account"
            onPress={() => navigation.navigate('SignIn')}
          />
          <DestructiveActionButton
            label="Remove from this device"
            title="Remove this household?"
            message={`${householdName} is removed from this device and stays in the other account.`}
            confirmLabel="Remove household"
            onConfirm={() => dispatch(discardSharedCopy())}
          >
            <QueuedEditsWarning />
          </DestructiveActionButton>
        </>
      );
    default:
      return null;
  }
}
