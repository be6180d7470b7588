import type { ReactElement } from 'react';
import { View } from 'react-native';
import Card from '../../components/ui/Card';
import DividedList from '../../components/ui/DividedList';
import ListRow from '../../components/ui/ListRow';
import SectionLabel from '../../components/ui/SectionLabel';
import {
  formatRecordKey,
  type RecordType,
  type SyncRecord,
} from '../../shared/records/syncRecord';

interface RejectedRecordListProps {
  records: SyncRecord[];
}

const MAX_ROW_COUNT = 20;
const RECORD_TYPE_LABELS: Record<RecordType, string> = {
  item: 'Inventory item',
  shoppingList: 'Shopping list',
  shoppingEntry: 'Shopping list entry',
};

function getRecordTitle(record: SyncRecord): string {
  const title =
    record.type === 'shoppingEntry' ? record.data?.text : record.data?.name;
  return title ?? 'Something you deleted';
}

export default function RejectedRecordList({
  records,
}: RejectedRecordListProps): ReactElement {
  return (
    <View className="gap-2">
      <SectionLabel
        title="Not synced"
        detail={
          records.length > MAX_ROW_COUNT
            ? `${MAX_ROW_COUNT} of ${records.length}`
            : undefined
        }
      />
      <Card className="px-4">
        <DividedList>
          {records.slice(0, MAX_ROW_COUNT).map(record => (
            <ListRow
              key={formatRecordKey(record)}
              title={getRecordTitle(record)}
              subtitle={RECORD_TYPE_LABELS[record.type]}
            />
          ))}
        </DividedList>
      </Card>
    </View>
  );
}
