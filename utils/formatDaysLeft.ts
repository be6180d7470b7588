import { formatCount } from './formatCount';

/** Returns "2 days ago", "Today" or "3 days". */
export function formatDaysLeft(daysLeft: number): string {
  if (daysLeft === Infinity) {
    return 'No date';
  }
  if (daysLeft === 0) {
    return 'Today';
  }
  const duration = formatCount(Math.abs(daysLeft), 'day');
  return daysLeft < 0 ? `${duration} ago` : duration;
}

/** Returns "Expired 2 days ago", "Expires today" or "3 days left". */
export function describeDaysLeft(daysLeft: number): string {
  if (daysLeft === Infinity) {
    return 'No date';
  }
  if (daysLeft === 0) {
    return 'Expires today';
  }
  const duration = formatDaysLeft(daysLeft);
  return daysLeft < 0 ? `Expired ${duration}` : `${duration} left`;
}

/** Prefixes the text of an estimated date or day count with "~". */
export function markEstimate(text: string, isEstimate: boolean): string {
  return isEstimate ? `~${text}` : text;
}
