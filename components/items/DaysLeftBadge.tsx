import type { ReactElement } from 'react';
import { MAX_EXPIRING_DAYS } from '../../domain/expiry/expiry';
import type { Tone } from '../../theme/tones';
import { formatDaysLeft } from '../../utils/formatDaysLeft';
import Badge from '../ui/Badge';

interface DaysLeftBadgeProps {
  daysLeft: number;
  /** Defaults to the day count. */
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
  label = formatDaysLeft(daysLeft),
}: DaysLeftBadgeProps): ReactElement {
  return (
    <Badge
      label={label}
      tone={getDaysLeftTone(daysLeft)}
      className="min-w-16"
    />
  );
}
