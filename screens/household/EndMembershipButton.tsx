import type { ReactElement } from 'react';
import DestructiveActionButton from '../../components/sheets/DestructiveActionButton';
import QueuedEditsWarning from '../../components/sync/QueuedEditsWarning';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import {
  selectHouseholdName,
  selectIsOwner,
} from '../../store/device/deviceSelectors';
import { leaveHousehold } from '../../store/membership/householdThunks';
import { stopSharing } from '../../store/membership/stopSharing';

export default function EndMembershipButton(): ReactElement {
  const dispatch = useAppDispatch();
  const householdName = useAppSelector(selectHouseholdName);
  const isOwner = useAppSelector(selectIsOwner);

  return isOwner ? (
    <DestructiveActionButton
      label="Stop sharing"
      title="Stop sharing?"
      message={`${householdName} is erased from Stillgood’s server, and everyone else loses access. You keep all of its items and lists.`}
      confirmLabel="Yes, stop sharing"
      onConfirm={() => dispatch(stopSharing())}
    />
  ) : (
    <DestructiveActionButton
      label="Leave household"
      title="Leave this household?"
      message={`${householdName} is removed from this device, and you return to your own kitchen. What you added stays for the others.`}
      confirmLabel="Yes, leave"
      onConfirm={() => dispatch(leaveHousehold())}
    >
      <QueuedEditsWarning />
    </DestructiveActionButton>
  );
}
