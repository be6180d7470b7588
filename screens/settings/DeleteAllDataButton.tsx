import type { ReactElement } from 'react';
import ConfirmedActionButton from '../../components/sheets/ConfirmedActionButton';
import QueuedEditsWarning from '../../components/sync/QueuedEditsWarning';
import Banner from '../../components/ui/Banner';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useServices } from '../../hooks/useServices';
import { deleteAllData } from '../../store/data/deleteAllData';
import { selectSharedHousehold } from '../../store/device/deviceSelectors';

export default function DeleteAllDataButton(): ReactElement {
  const dispatch = useAppDispatch();
  const { icloudSyncService } = useServices();
  const isShared = useAppSelector(selectSharedHousehold) !== null;
  const scope = icloudSyncService
    ? 'this device, iCloud and your other devices'
    : 'this device';

  return (
    <ConfirmedActionButton
      label="Delete all data"
      title="Delete all data?"
      message={`Your own items and shopping lists are deleted from ${scope}. Drafts, remembered products, reminders and settings are cleared, and you’re signed out. This can’t be undone.`}
      confirmLabel="Delete everything"
      onConfirm={() => dispatch(deleteAllData())}
    >
      <QueuedEditsWarning isDeletingAll />
      {isShared && (
        <Banner
          tone="neutral"
          message="Your account and your shared household’s items and lists stay on the server."
        />
      )}
    </ConfirmedActionButton>
  );
}
