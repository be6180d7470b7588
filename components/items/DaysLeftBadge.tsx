import type { ReactElement } from 'react';
import { MAX_DAY_PRECISION_DAYS } from '../../domain/expiry/dateOptions';
import { MAX_EXPIRING_DAYS } from '../../domain/expiry/expiry';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import type { Tone } from '../../theme/tones';
import { addDays } from '../../utils/dates';
import { formatDaysLeft, markEstimate } from '../../utils/formatDaysLeft';
import Badge from '../ui/Badge';

interface DaysLeftBadgeProps {
  daysLeft: number;
  /** Prefixes the default label with "~". */
  isEstimate?: boolean;
  /** Defaults to the day count, or to the month and year beyond 60 days. */
  label?: string;
}

function getDaysLeftTone(daysLeft: number): Tone {
  if (daysLeft <= 0) {
    return 'dangerSolid';
  }
  return daysLeft <= MAX_EXPIRING_DAYS ? 'warning' : 'neutral';
}

export default function DaysLeftBadge({
  daysLeft,
  isEstimate = false,
  label,
}: DaysLeftBadgeProps): ReactElement {
  const currentDate = useAppSelector(selectCurrentDate);
  const { formatMonth } = useAppSelector(selectFormatters);
  const defaultLabel =
    daysLeft > MAX_DAY_PRECISION_DAYS && daysLeft !== Infinity
      ? formatMonth(addDays(currentDate, daysLeft))
      : formatDaysLeft(daysLeft);
  return (
    <Badge
      label={label ?? markEstimate(defaultLabel, isEstimate)}
      tone={getDaysLeftTone(daysLeft)}
      className="min-w-[70px]"
    />
  );
}
