import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { WasteSummary, WeeklyCounts } from '../../domain/inventory/waste';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectFormatters } from '../../store/device/regionSelectors';
import Typography from '../ui/Typography';

interface WasteChartProps {
  summary: WasteSummary;
  /** The height of the tallest bar, in points. */
  height: number;
}

interface LegendEntryProps {
  count: number;
  status: keyof typeof STATUS_CLASS_NAMES;
}

const STATUS_CLASS_NAMES = { used: 'bg-success', discarded: 'bg-borderStrong' };

function LegendEntry({ count, status }: LegendEntryProps): ReactElement {
  return (
    <View accessible className="flex-row items-center gap-1.5">
      <View
        className={clsx('h-2 w-2 rounded-sm', STATUS_CLASS_NAMES[status])}
      />
      <Typography variant="titleSmall">{count}</Typography>
      <Typography color="textMuted">{status}</Typography>
    </View>
  );
}

/** The used and discarded totals, above one stacked bar per week. */
export default function WasteChart({
  summary: { usedCount, discardedCount, weeks },
  height,
}: WasteChartProps): ReactElement {
  const { formatShortDate } = useAppSelector(selectFormatters);
  const maxWeeklyCount = Math.max(
    ...weeks.map(week => week.usedCount + week.discardedCount),
  );

  function describeWeek(week: WeeklyCounts): string {
    return `Week from ${formatShortDate(week.startDate)}: ${week.usedCount} used, ${week.discardedCount} discarded`;
  }

  function renderSegment(
    status: LegendEntryProps['status'],
    count: number,
  ): ReactElement | null {
    return count === 0 ? null : (
      <View
        className={clsx('min-h-0.5 rounded-sm', STATUS_CLASS_NAMES[status])}
        style={{ height: (height * count) / maxWeeklyCount }}
      />
    );
  }

  return (
    <View className="gap-2">
      <View className="flex-row flex-wrap gap-x-5">
        <LegendEntry count={usedCount} status="used" />
        <LegendEntry count={discardedCount} status="discarded" />
      </View>
      {maxWeeklyCount > 0 && (
        <>
          <View className="mt-1 flex-row gap-1.5">
            {weeks.map(week => (
              <View
                key={week.startDate}
                accessible
                role="img"
                aria-label={describeWeek(week)}
                className="flex-1 justify-end gap-0.5 border-b border-border"
              >
                {renderSegment('discarded', week.discardedCount)}
                {renderSegment('used', week.usedCount)}
              </View>
            ))}
          </View>
          <View className="flex-row justify-between">
            <Typography variant="caption" color="textMuted">
              {formatShortDate(weeks[0].startDate)}
            </Typography>
            <Typography variant="caption" color="textMuted">
              This week
            </Typography>
          </View>
        </>
      )}
    </View>
  );
}
