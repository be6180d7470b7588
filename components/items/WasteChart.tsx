import clsx from 'clsx';
import round from 'lodash/round';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { WasteSummary, WeeklyCounts } from '../../domain/inventory/waste';
import { createFormatters } from '../../domain/region/formatters';
import { useAppSelector } from '../../hooks/useAppStore';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import {
  selectFormatters,
  selectRegion,
} from '../../store/device/regionSelectors';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import Separator from '../ui/Separator';
import Typography from '../ui/Typography';

interface WasteChartProps {
  summary: WasteSummary;
}

interface LegendEntryProps {
  count: number;
  status: keyof typeof STATUS_CLASS_NAMES;
}

interface WeekBarProps {
  week: WeeklyCounts;
  /** The height of a count of 1, in points. */
  unitHeight: number;
  hasLabels: boolean;
}

const STATUS_CLASS_NAMES = { used: 'bg-success', discarded: 'bg-borderStrong' };
const MAX_BAR_HEIGHT = 108;
const MIN_LABELLED_BAR_HEIGHT = 24;
const MAX_LABELLED_WEEK_COUNT = 6;
const MAX_COMPACT_LABELLED_WEEK_COUNT = 4;
const MIN_DISPLAYED_COUNT = 0.1;

/** Rounds to one decimal, but never a positive count to 0. */
function roundCount(count: number): number {
  return count === 0 ? 0 : Math.max(round(count, 1), MIN_DISPLAYED_COUNT);
}

function LegendEntry({ count, status }: LegendEntryProps): ReactElement {
  return (
    <View className="flex-row items-center gap-1.5">
      <View
        className={clsx('h-2 w-2 rounded-sm', STATUS_CLASS_NAMES[status])}
      />
      <Typography variant="bodyStrong">
        {roundCount(count)} {status}
      </Typography>
    </View>
  );
}

function AxisLabel({ text }: { text: string }): ReactElement {
  return (
    <Typography
      variant="caption"
      color="textMuted"
      maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
      className="mt-1"
    >
      {text}
    </Typography>
  );
}

function WeekBar({
  week: { startDate, usedCount, discardedCount },
  unitHeight,
  hasLabels,
}: WeekBarProps): ReactElement {
  const region = useAppSelector(selectRegion);
  // With startDate as the current date, the label omits the year, which does not fit below a bar.
  const { formatShortDate } = createFormatters(region, startDate);
  const usedHeight = usedCount * unitHeight;
  const segmentClassName = 'min-h-0.5 w-3/4 max-w-9 items-center rounded';
  return (
    <View
      accessible
      role="img"
      aria-label={`Week from ${formatShortDate(startDate)}: ${roundCount(usedCount)} used, ${roundCount(discardedCount)} discarded`}
      className="max-w-20 flex-1 items-center justify-end gap-0.5"
    >
      {discardedCount > 0 && (
        <View
          className={clsx(segmentClassName, STATUS_CLASS_NAMES.discarded)}
          style={{ height: discardedCount * unitHeight }}
        />
      )}
      {usedCount > 0 && (
        <View
          className={clsx(segmentClassName, STATUS_CLASS_NAMES.used)}
          style={{ height: usedHeight }}
        >
          {hasLabels &&
            usedCount >= 1 &&
            usedHeight >= MIN_LABELLED_BAR_HEIGHT && (
              <Typography
                variant="badge"
                color="onSuccess"
                maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
                className="pt-0.5"
              >
                {Math.round(usedCount)}
              </Typography>
            )}
        </View>
      )}
      {usedCount + discardedCount === 0 && (
        <View className={clsx(segmentClassName, 'bg-border')} />
      )}
      {hasLabels && <AxisLabel text={formatShortDate(startDate)} />}
    </View>
  );
}

/** One stacked bar per week, above the used and discarded totals. */
export default function WasteChart({
  summary: { usedCount, discardedCount, weeks },
}: WasteChartProps): ReactElement {
  const { formatShortDate } = useAppSelector(selectFormatters);
  const isCompactLayout = useIsCompactLayout();
  const hasBarLabels =
    weeks.length <=
    (isCompactLayout
      ? MAX_COMPACT_LABELLED_WEEK_COUNT
      : MAX_LABELLED_WEEK_COUNT);
  const maxWeeklyCount = Math.max(
    ...weeks.map(week => week.usedCount + week.discardedCount),
  );
  const hasFractions = ![usedCount, discardedCount]
    .map(roundCount)
    .every(Number.isInteger);

  return (
    <View className="gap-3">
      <View>
        <View className="flex-row">
          {weeks.map(week => (
            <WeekBar
              key={week.startDate}
              week={week}
              unitHeight={MAX_BAR_HEIGHT / maxWeeklyCount}
              hasLabels={hasBarLabels}
            />
          ))}
        </View>
        {!hasBarLabels && (
          <View className="flex-row justify-between">
            <AxisLabel text={formatShortDate(weeks[0].startDate)} />
            <AxisLabel text="This week" />
          </View>
        )}
      </View>
      <Separator />
      <View className="flex-row flex-wrap items-center gap-x-4 gap-y-1">
        <LegendEntry count={usedCount} status="used" />
        <LegendEntry count={discardedCount} status="discarded" />
        {hasFractions && (
          <Typography variant="caption" color="textMuted">
            Part of an item counts as a fraction.
          </Typography>
        )}
      </View>
    </View>
  );
}
