import clamp from 'lodash/clamp';
import max from 'lodash/max';
import {
  getSealedDays,
  type RiskLevel,
} from '../../shared/food/storageProfile';
import type { ItemFields } from '../../shared/records/item';
import { addDays } from '../../utils/dates';
import { estimateExpiryDate } from './estimateExpiryDate';
import { classifyDaysLeft, getDaysLeft, type ExpiryStatus } from './expiry';
import { getRiskLevel, getShelfLife } from './shelfLife';

type ExpiryKind = NonNullable<ItemFields['expiryKind']>;

export interface ExpiryState {
  hasDate: boolean;
  /** Infinity without a date. */
  daysLeft: number;
  /** `fresh` without a date. */
  status: ExpiryStatus;
  isEstimate: boolean;
  /** Absent without a date. */
  expiryKind?: ExpiryKind;
  riskLevel: RiskLevel;
  /** Whether it has expired and must not be eaten. */
  isUnsafe: boolean;
  /** Whether it has expired and Still good may be offered. */
  canBeStillGood: boolean;
}

const STILL_GOOD_SHELF_LIFE_FRACTION = 0.25;
const MIN_STILL_GOOD_DAYS = 2;
const MAX_STILL_GOOD_DAYS = 30;

// Vacuum packing and ultra-pasteurization justify a printed date several times later than the estimate.
const TOLERANCE_FACTOR = 8;
const MIN_TOLERANCE_DAYS = 14;
const MAX_TOLERANCE_DAYS = 90;

/** Returns whether `item` has been in the freezer since before its date, so that it only loses quality. */
function isSafelyFrozen({
  location,
  frozenAt,
  thawedAt,
  expiresAt,
}: ItemFields): boolean {
  return (
    location === 'freezer' &&
    !thawedAt &&
    (!frozenAt || getDaysLeft(expiresAt, frozenAt) >= 0)
  );
}

function getExpiryKind(item: ItemFields, riskLevel: RiskLevel): ExpiryKind {
  const isFrozen = isSafelyFrozen(item);
  const impliedKind =
    riskLevel === 'high' && !isFrozen ? 'useBy' : 'bestBefore';
  // The stored kind describes the printed date, not an estimate that has replaced it.
  const isSuperseded =
    item.expirySource === 'suggested' && (isFrozen || riskLevel === 'high');
  return isSuperseded ? impliedKind : (item.expiryKind ?? impliedKind);
}

export function getExpiryState(
  item: ItemFields,
  currentDate: string,
): ExpiryState {
  const hasDate = item.expiresAt !== null;
  const daysLeft = getDaysLeft(item.expiresAt, currentDate);
  const riskLevel = getRiskLevel(item);
  const expiryKind = hasDate ? getExpiryKind(item, riskLevel) : undefined;
  const isSafetyDate =
    expiryKind === 'useBy' || (riskLevel === 'high' && !isSafelyFrozen(item));
  return {
    hasDate,
    daysLeft,
    status: classifyDaysLeft(daysLeft),
    isEstimate: hasDate && item.expirySource === 'suggested',
    expiryKind,
    riskLevel,
    isUnsafe: daysLeft < 0 && isSafetyDate,
    canBeStillGood: daysLeft < 0 && !isSafetyDate && riskLevel === 'low',
  };
}

/** Returns the changes that Still good makes to an item whose state has `canBeStillGood`. */
export function proposeStillGood(
  item: ItemFields,
  currentDate: string,
): Pick<ItemFields, 'expiresAt' | 'expirySource'> {
  const days = getShelfLife(item);
  const shelfDays = Math.min(
    getSealedDays(days, item.location),
    item.openedAt && item.location !== 'freezer' ? days.opened : Infinity,
    item.thawedAt ? days.thawed : Infinity,
  );
  const extraDays = clamp(
    Math.round(shelfDays * STILL_GOOD_SHELF_LIFE_FRACTION),
    MIN_STILL_GOOD_DAYS,
    MAX_STILL_GOOD_DAYS,
  );
  return { expiresAt: addDays(currentDate, extraDays), expirySource: 'manual' };
}

/** Returns whether a typed date, or No date, is so late for high-risk food that the user must confirm it. */
export function isExpiryImplausible(
  fields: ItemFields,
  savedItem?: ItemFields,
): boolean {
  if (
    fields.expirySource === 'suggested' ||
    getRiskLevel(fields) !== 'high' ||
    isSafelyFrozen(fields)
  ) {
    return false;
  }
  const isAlreadyAccepted =
    savedItem?.expiresAt === fields.expiresAt && isExpiryImplausible(savedItem);
  const startDate =
    max([fields.openedAt, fields.thawedAt]) ?? fields.purchasedAt;
  const estimatedDays = getDaysLeft(estimateExpiryDate(fields), startDate);
  const isLongLife = estimatedDays > MAX_TOLERANCE_DAYS;
  const toleranceDays = clamp(
    estimatedDays * TOLERANCE_FACTOR,
    MIN_TOLERANCE_DAYS,
    MAX_TOLERANCE_DAYS,
  );
  return (
    !isAlreadyAccepted &&
    !isLongLife &&
    getDaysLeft(fields.expiresAt, startDate) > estimatedDays + toleranceDays
  );
}
