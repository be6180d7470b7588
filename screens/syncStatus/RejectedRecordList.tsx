import type { ReactElement } from 'react';
import { View } from 'react-native';
import ListRow from '../../components/ui/ListRow';
import RowGroup from '../../components/ui/RowGroup';
import SectionLabel from '../../components/ui/SectionLabel';
import { useAppSelector } from '../../hooks/useAppStore';
import {
  formatRecordKey,
  type RecordKey,
  type RecordType,
} from '../../shared/records/syncRecord';
import {
  COLLECTION_NAMES,
  type RecordsState,
} from '../../store/records/recordsSlice';

interface RejectedRecordListProps {
  records: RecordKey[];
}

const MAX_ROW_COUNT = 20;
const RECORD_TYPE_LABELS: Record<RecordType, string> = {
  item: 'Inventory item',
  shoppingList: 'Shopping list',
  location: 'Location',
  household: 'Household name',
  shoppingEntry: 'Shopping list entry',
};

function getRecordTitle(
  records: RecordsState,
  { type, id }: RecordKey,
): string {
  const entity = records[COLLECTION_NAMES[type]][id];
  if (!entity) {
    return 'Something you deleted';
  }
  return 'text' in entity ? entity.text : entity.name;
}

export default function RejectedRecordList({
  records,
}: RejectedRecordListProps): ReactElement {
  const recordsState = useAppSelector(state => state.records);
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
      <RowGroup>
        {records.slice(0, MAX_ROW_COUNT).map(record => (
          <ListRow
            key={formatRecordKey(record)}
            title={getRecordTitle(recordsState, record)}
            subtitle={RECORD_TYPE_LABELS[record.type]}
          />
        ))}
      </RowGroup>
    </View>
  );
}
