import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import {
  selectHouseholdName,
  selectIsOwner,
} from '../../store/device/deviceSelectors';
import { confirmICloudAccountChange } from '../../store/membership/accountThunks';
import { discardSharedCopy } from '../../store/membership/householdThunks';
import type { SyncErrorCode } from '../../sync/syncError';
import ConfirmSheet from '../sheets/ConfirmSheet';
import DestructiveActionButton from '../sheets/DestructiveActionButton';
import Button from '../ui/Button';
import QueuedEditsWarning from './QueuedEditsWarning';

interface SyncErrorActionsProps {
  errorCode: SyncErrorCode;
}

function MergeICloudAccountButton(): ReactElement {
  const dispatch = useAppDispatch();
  const [isConfirming, setIsConfirming] = useState(false);
  const [confirmMerge, isMerging] = useAsyncAction(async () => {
    await dispatch(confirmICloudAccountChange());
    setIsConfirming(false);
  });

  return (
    <>
      <Button
        label="Use this iCloud account"
        onPress={() => setIsConfirming(true)}
      />
      {isConfirming && (
        <ConfirmSheet
          title="Sync with this iCloud account?"
          message="The items and lists on this device are combined with any in that account, and appear on all of its devices."
          confirmLabel="Combine and sync"
          isPending={isMerging}
          onConfirm={confirmMerge}
          onClose={() => setIsConfirming(false)}
        />
      )}
    </>
  );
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
            message={`${householdName} stays in the other account and stops syncing here. ${isOwner ? 'Its items and lists move to your own kitchen.' : 'You keep only the items you brought.'}`}
            confirmLabel="Remove household"
            onConfirm={() => dispatch(discardSharedCopy())}
          >
            {!isOwner && <QueuedEditsWarning />}
          </DestructiveActionButton>
        </>
      );
    default:
      return null;
  }
}
