import Cloud from 'lucide-react-native/icons/cloud';
import CloudUpload from 'lucide-react-native/icons/cloud-upload';
import Server from 'lucide-react-native/icons/server';
import Smartphone from 'lucide-react-native/icons/smartphone';
import type { ReactElement } from 'react';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import SyncStatusCard from '../../components/sync/SyncStatusCard';
import ListRow from '../../components/ui/ListRow';
import RowGroup from '../../components/ui/RowGroup';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectSyncStatus } from '../../store/sync/syncSelectors';
import RejectedRecordList from './RejectedRecordList';

const TRANSPORT_ROWS = {
  icloud: {
    icon: Cloud,
    title: 'Your iCloud',
    subtitle: 'Keeps your iPhone, iPad and Mac in step. We can’t see it.',
  },
  server: {
    icon: Server,
    title: 'Stillgood’s server',
    subtitle: 'Keeps every device in your household in step.',
  },
};

export default function SyncStatusScreen(): ReactElement {
  const { transport, queuedCount, rejectedRecords } =
    useAppSelector(selectSyncStatus);

  return (
    <StackScreenLayout title="Sync" contentClassName="gap-5">
      <SyncStatusCard />
      {transport && (
        <RowGroup>
          <ListRow
            icon={CloudUpload}
            title="Changes waiting"
            value={queuedCount === 0 ? 'None' : String(queuedCount)}
          />
        </RowGroup>
      )}
      {rejectedRecords.length > 0 && (
        <RejectedRecordList records={rejectedRecords} />
      )}
      <RowGroup title="Where your data is kept">
        <ListRow
          icon={Smartphone}
          title="This device"
          subtitle="All your items and lists, with or without a signal."
        />
        {transport && <ListRow {...TRANSPORT_ROWS[transport]} />}
      </RowGroup>
    </StackScreenLayout>
  );
}
