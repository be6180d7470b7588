import type { ReactElement } from 'react';
import { View } from 'react-native';
import Avatar from '../../components/ui/Avatar';
import Typography from '../../components/ui/Typography';
import { useAppSelector } from '../../hooks/useAppStore';
import type { HistoryEntry } from '../../shared/records/item';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectMemberName } from '../../store/membership/householdSelectors';
import { describeHistoryEntry } from './describeHistoryEntry';

interface ItemHistoryProps {
  history: HistoryEntry[];
}

function HistoryRow({ entry }: { entry: HistoryEntry }): ReactElement {
  const formatters = useAppSelector(selectFormatters);
  const memberName = useAppSelector(state =>
    selectMemberName(state, entry.memberId),
  );
  return (
    <View accessible className="flex-row items-center gap-2.5">
      <Avatar name={memberName} size={28} />
      <Typography className="flex-1">
        {memberName ?? 'You'} {describeHistoryEntry(entry, formatters)}
      </Typography>
      <Typography variant="caption" color="textMuted">
        {formatters.formatRelativeDate(entry.occurredAt)}
      </Typography>
    </View>
  );
}

export default function ItemHistory({
  history,
}: ItemHistoryProps): ReactElement | null {
  if (history.length === 0) {
    return null;
  }
  return (
    <View className="gap-3">
      <Typography role="heading" variant="subheading">
        History
      </Typography>
      {history
        .map((entry, entryIndex) => (
          <HistoryRow key={entryIndex} entry={entry} />
        ))
        .reverse()}
    </View>
  );
}
