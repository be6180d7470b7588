import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import Button from '../ui/Button';
import DestructiveActionButton from '../sheets/DestructiveActionButton';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { selectHouseholdName } from '../../store/device/deviceSelectors';
import { discardSharedCopy } from '../../store/membership/householdThunks';
import type { SyncProblem } from '../../sync/syncProblem';
import { describeRequestError } from '../../hooks/describeError';
import MergeCloudAccountButton from './MergeCloudAccountButton';

interface SyncProblemActionsProps {
  problem: SyncProblem;
}

export default function SyncProblemActions({
  problem,
}: SyncProblemActionsProps): ReactElement | null {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const householdName = useAppSelector(selectHouseholdName);

  switch (problem) {
    case 'signed_out':
      return (
        <Button label="Sign in" onPress={() => navigation.navigate('SignIn')} />
      );
    case 'cloud_account_changed':
      return <MergeCloudAccountButton />;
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
            discardsPendingEdits
            onConfirm={() => dispatch(discardSharedCopy())}
            errorMessage={describeRequestError}
          />
        </>
      );
    default:
      return null;
  }
}
