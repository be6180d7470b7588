import type { LucideIcon } from 'lucide-react-native';
import CircleX from 'lucide-react-native/icons/circle-x';
import Droplets from 'lucide-react-native/icons/droplets';
import PackageOpen from 'lucide-react-native/icons/package-open';
import Pencil from 'lucide-react-native/icons/pencil';
import Plus from 'lucide-react-native/icons/plus';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import Snowflake from 'lucide-react-native/icons/snowflake';
import Utensils from 'lucide-react-native/icons/utensils';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import IconCircle from '../../components/ui/IconCircle';
import RowGroup from '../../components/ui/RowGroup';
import Typography from '../../components/ui/Typography';
import { useAppSelector } from '../../hooks/useAppStore';
import type { HistoryEntry, Item } from '../../shared/records/item';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectMemberName } from '../../store/membership/householdSelectors';
import { describeHistoryEntry } from './describeHistoryEntry';

interface ItemHistoryProps {
  item: Item;
}

interface HistoryRowProps extends ItemHistoryProps {
  entryIndex: number;
}

const ACTION_ICONS: Record<HistoryEntry['action'], LucideIcon> = {
  added: Plus,
  edited: Pencil,
  used: Utensils,
  discarded: CircleX,
  restored: RotateCcw,
  opened: PackageOpen,
  frozen: Snowflake,
  thawed: Droplets,
};

function HistoryRow({ item, entryIndex }: HistoryRowProps): ReactElement {
  const { action, memberId, occurredAt } = item.history[entryIndex];
  const formatters = useAppSelector(selectFormatters);
  const memberName = useAppSelector(state => selectMemberName(state, memberId));
  return (
    <View
      accessible
      className="min-h-[45px] flex-row items-center gap-2.5 py-2"
    >
      <IconCircle icon={ACTION_ICONS[action]} size={28} />
      <Typography className="flex-1">
        {memberName ?? 'You'}{' '}
        {describeHistoryEntry(item, entryIndex, formatters)}
      </Typography>
      <Typography
        variant="caption"
        color="textMuted"
        className="max-w-[35%] text-right"
      >
        {formatters.formatRelativeDate(occurredAt)}
      </Typography>
    </View>
  );
}

export default function ItemHistory({ item }: ItemHistoryProps): ReactElement {
  return (
    <RowGroup title="History">
      {item.history
        .map((_entry, entryIndex) => (
          <HistoryRow key={entryIndex} item={item} entryIndex={entryIndex} />
        ))
        .reverse()}
    </RowGroup>
  );
}
