import type { LucideIcon } from 'lucide-react-native';
import CloudAlert from 'lucide-react-native/icons/cloud-alert';
import CloudCheck from 'lucide-react-native/icons/cloud-check';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import Smartphone from 'lucide-react-native/icons/smartphone';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { useAccessRequests } from '../../hooks/useAccessRequests';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import { syncNow } from '../../store/membership/refreshHouseholds';
import { selectSyncStatus } from '../../store/sync/syncSelectors';
import type { Tone } from '../../theme/tones';
import Button from '../ui/Button';
import Card from '../ui/Card';
import IconCircle from '../ui/IconCircle';
import ListRow from '../ui/ListRow';
import Separator from '../ui/Separator';
import TextButton from '../ui/TextButton';
import Typography from '../ui/Typography';
import {
  describeLastSync,
  describeSyncStatus,
  type SyncStatusDescription,
} from './describeSyncStatus';
import ShareHouseholdSheet from './ShareHouseholdSheet';
import SyncErrorActions from './SyncErrorActions';

const STATUS_ICONS: Record<
  SyncStatusDescription['kind'],
  { icon: LucideIcon; tone: Tone }
> = {
  localOnly: { icon: Smartphone, tone: 'neutral' },
  synced: { icon: CloudCheck, tone: 'success' },
  queued: { icon: RefreshCw, tone: 'primary' },
  disconnected: { icon: CloudOff, tone: 'neutral' },
  requiresAction: { icon: CloudAlert, tone: 'warning' },
};

/** Creates a shared household with one member, for a device that has no iCloud. */
function AccountSyncButton(): ReactElement {
  const { requestSignIn } = useAccessRequests();
  const [isSheetOpen, setIsSheetOpen] = useState(false);

  return (
    <>
      <Button
        label="Sync with my account"
        variant="tonal"
        onPress={() => requestSignIn().then(setIsSheetOpen)}
      />
      {isSheetOpen && (
        <ShareHouseholdSheet
          title="Sync with your account"
          onClose={() => setIsSheetOpen(false)}
        />
      )}
    </>
  );
}

export default function SyncStatusCard(): ReactElement {
  const status = useAppSelector(selectSyncStatus);
  const isCompactLayout = useIsCompactLayout();
  const dispatch = useAppDispatch();
  const [startSync, isRefreshing] = useAsyncAction(() => dispatch(syncNow()));
  const { kind, title, message } = describeSyncStatus(status);
  const hasTransport = status.transport !== null;

  const syncButton = hasTransport && (
    <TextButton
      label={isRefreshing ? 'Syncing…' : 'Sync now'}
      isDisabled={isRefreshing}
      onPress={startSync}
    />
  );

  return (
    <Card className="px-3.5">
      <ListRow
        leading={<IconCircle {...STATUS_ICONS[kind]} />}
        title={title}
        subtitle={
          hasTransport ? describeLastSync(status.lastSyncedAt) : 'Sync is off'
        }
        trailing={isCompactLayout ? null : syncButton}
      />
      <Separator />
      <View className="gap-3 py-4">
        <Typography color="textMuted">{message}</Typography>
        {status.errorCode && <SyncErrorActions errorCode={status.errorCode} />}
        {!hasTransport && <AccountSyncButton />}
        {isCompactLayout && syncButton}
      </View>
    </Card>
  );
}
