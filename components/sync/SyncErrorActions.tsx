import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import {
  selectHouseholdName,
  selectIsOwner,
} from '../../store/device/deviceSelectors';
import { confirmICloudAccountChange } from '../../store/membership/accountThunks';
import { discardSharedCopy } from '../../store/membership/householdThunks';
import type { SyncErrorCode } from '../../sync/syncError';
import ConfirmedActionButton from '../sheets/ConfirmedActionButton';
import Button from '../ui/Button';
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
  const isOwner = useAppSelector(selectIsOwner);

  switch (errorCode) {
    case 'signed_out':
      return (
        <Button label="Sign in" onPress={() => navigation.navigate('SignIn')} />
      );
    case 'icloud_account_changed':
      return (
        <ConfirmedActionButton
          label="Use this iCloud account"
          variant="primary"
          title="Sync with this iCloud account?"
          message="The items and lists on this device are combined with any in that account, and appear on all of its devices."
          confirmLabel="Combine and sync"
          onConfirm={() => dispatch(confirmICloudAccountChange())}
        />
      );
    case 'account_mismatch':
      return (
        <>
          <Button
            label="Switch back to that account"
            onPress={() => navigation.navigate('SignIn')}
          />
          <ConfirmedActionButton
            label="Remove from this device"
            title="Remove this household?"
            message={`${householdName} stays in the other account and stops syncing here. ${isOwner ? 'Its items and lists move to your own kitchen.' : 'You keep only the items you brought.'}`}
            confirmLabel="Remove household"
            onConfirm={() => dispatch(discardSharedCopy())}
          >
            {!isOwner && <QueuedEditsWarning />}
          </ConfirmedActionButton>
        </>
      );
    default:
      return null;
  }
}
