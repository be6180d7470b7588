import clamp from 'lodash/clamp';
import groupBy from 'lodash/groupBy';
import min from 'lodash/min';
import range from 'lodash/range';
import sortedLastIndex from 'lodash/sortedLastIndex';
import sumBy from 'lodash/sumBy';
import type { Item } from '../../shared/records/item';
import {
  addDays,
  countDaysBetween,
  DAYS_PER_WEEK,
  getLocalDate,
  getStartOfDay,
} from '../../utils/dates';
import { RETENTION_DAYS } from '../items/retention';
import { listPurchaseOutcomes, type OutcomeCounts } from './purchaseOutcomes';

export interface WeeklyCounts extends OutcomeCounts {
  startDate: string;
}

export interface WasteSummary extends OutcomeCounts {
  /** Null until some food has been used or discarded. */
  eatenPercentage: number | null;
  /** At least one 7-day period, oldest first. The last one contains the current date. */
  weeks: WeeklyCounts[];
}

function sumCounts(counts: OutcomeCounts[] = []): OutcomeCounts {
  return {
    usedCount: sumBy(counts, ({ usedCount }) => usedCount),
    discardedCount: sumBy(counts, ({ discardedCount }) => discardedCount),
  };
}

function getEatenPercentage({
  usedCount,
  discardedCount,
}: OutcomeCounts): number | null {
  if (usedCount + discardedCount === 0) {
    return null;
  }
  const percentage = Math.round(
    (100 * usedCount) / (usedCount + discardedCount),
  );
  // Rounding must not report that everything, or nothing, was eaten.
  return usedCount > 0 && discardedCount > 0
    ? clamp(percentage, 1, 99)
    : percentage;
}

/** Returns the days since the first recorded action on `items`, at most `RETENTION_DAYS`. */
function countDaysSinceFirstUse(items: Item[], currentDate: string): number {
  const firstInstant = min([
    min(items.map(item => item.history.at(0)?.occurredAt)),
    min(items.map(item => item.statusChangedAt)),
  ]);
  const firstDate = getLocalDate(firstInstant ?? currentDate);
  return clamp(countDaysBetween(firstDate, currentDate), 0, RETENTION_DAYS);
}

/** Counts the food that was used or discarded within the retention period. */
export function summarizeWaste(
  itemsById: Record<string, Item>,
  currentDate: string,
): WasteSummary {
  const dayCount = countDaysSinceFirstUse(
    Object.values(itemsById),
    currentDate,
  );
  const startDates = range(-dayCount, 1, DAYS_PER_WEEK).map(dayOffset =>
    addDays(currentDate, dayOffset),
  );
  const startInstants = startDates.map(getStartOfDay);
  const outcomesByWeekIndex = groupBy(
    listPurchaseOutcomes(itemsById),
    outcome => sortedLastIndex(startInstants, outcome.occurredAt) - 1,
  );
  const weeks = startDates.map((startDate, weekIndex) => ({
    startDate,
    ...sumCounts(outcomesByWeekIndex[weekIndex]),
  }));
  const totals = sumCounts(weeks);
  return { ...totals, eatenPercentage: getEatenPercentage(totals), weeks };
}
