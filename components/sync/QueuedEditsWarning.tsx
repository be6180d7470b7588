import type { ReactElement } from 'react';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useMountEffect } from '../../hooks/useMountEffect';
import { refreshHouseholds } from '../../store/membership/refreshHouseholds';
import { selectSyncStatus } from '../../store/sync/syncSelectors';
import { formatCount } from '../../utils/formatCount';
import Banner from '../ui/Banner';

interface QueuedEditsWarningProps {
  /** True when the action deletes even the items that the user added. */
  isDeletingAll?: boolean;
}

/** Pushes the shared household's queue, and warns about the edits that remain in it. */
export default function QueuedEditsWarning({
  isDeletingAll = false,
}: QueuedEditsWarningProps): ReactElement | null {
  const dispatch = useAppDispatch();
  const { transport, queuedCount, rejectedRecords } =
    useAppSelector(selectSyncStatus);
  const editCount = queuedCount + rejectedRecords.length;

  useMountEffect(() => void dispatch(refreshHouseholds()));

  if (transport !== 'server' || editCount === 0) {
    return null;
  }
  return (
    <Banner
      tone="warning"
      message={`${formatCount(editCount, 'change')} not yet synced will be lost${isDeletingAll ? '' : ', except that you keep any items you added'}.`}
    />
  );
}
