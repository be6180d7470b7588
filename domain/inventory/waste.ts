import groupBy from 'lodash/groupBy';
import range from 'lodash/range';
import sortBy from 'lodash/sortBy';
import sumBy from 'lodash/sumBy';
import type { Item } from '../../shared/records/item';
import { addDays, getStartOfDay } from '../../utils/dates';
import { RETENTION_DAYS } from '../items/retention';
import { getFoodMatchKey } from './foodMatchKey';

const DAYS_PER_WEEK = 7;
const WEEK_COUNT = Math.ceil(RETENTION_DAYS / DAYS_PER_WEEK);
const MAX_DISCARDED_FOOD_COUNT = 3;

interface StatusCounts {
  usedCount: number;
  discardedCount: number;
}

export interface WeeklyCounts extends StatusCounts {
  startDate: string;
}

export interface WasteSummary extends StatusCounts {
  /** Consecutive 7-day periods, oldest first. The last one ends on the current date. */
  weeks: WeeklyCounts[];
}

interface DiscardedFood {
  /** The first of the food's items, which supplies its name and emoji. */
  item: Item;
  discardedCount: number;
}

function countStatuses(inactiveItems: Item[]): StatusCounts {
  const usedCount = inactiveItems.filter(item => item.status === 'used').length;
  return { usedCount, discardedCount: inactiveItems.length - usedCount };
}

function countWeek(inactiveItems: Item[], startDate: string): WeeklyCounts {
  const startInstant = getStartOfDay(startDate);
  const endInstant = getStartOfDay(addDays(startDate, DAYS_PER_WEEK));
  const weekItems = inactiveItems.filter(
    ({ statusChangedAt }) =>
      statusChangedAt >= startInstant && statusChangedAt < endInstant,
  );
  return { startDate, ...countStatuses(weekItems) };
}

/** Counts the items that were used or discarded within the retention period. */
export function summarizeWaste(
  inactiveItems: Item[],
  currentDate: string,
): WasteSummary {
  const firstDate = addDays(currentDate, 1 - WEEK_COUNT * DAYS_PER_WEEK);
  const weeks = range(WEEK_COUNT).map(weekIndex =>
    countWeek(inactiveItems, addDays(firstDate, weekIndex * DAYS_PER_WEEK)),
  );
  return {
    usedCount: sumBy(weeks, week => week.usedCount),
    discardedCount: sumBy(weeks, week => week.discardedCount),
    weeks,
  };
}

export function findMostDiscardedFoods(inactiveItems: Item[]): DiscardedFood[] {
  const discardedItems = inactiveItems.filter(
    item => item.status === 'discarded',
  );
  const foods = Object.values(
    groupBy(discardedItems, item => getFoodMatchKey(item.name)),
  ).map(items => ({
    item: items[0],
    discardedCount: items.length,
  }));
  return sortBy(foods, food => -food.discardedCount).slice(
    0,
    MAX_DISCARDED_FOOD_COUNT,
  );
}
