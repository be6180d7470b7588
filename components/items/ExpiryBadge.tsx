import type { ReactElement } from 'react';
import { getExpiryState } from '../../domain/expiry/expiryState';
import { useAppSelector } from '../../hooks/useAppStore';
import type { ItemFields } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import DaysLeftBadge from './DaysLeftBadge';

interface ExpiryBadgeProps {
  item: ItemFields;
}

export default function ExpiryBadge({ item }: ExpiryBadgeProps): ReactElement {
  const currentDate = useAppSelector(selectCurrentDate);
  const { daysLeft, isEstimate } = getExpiryState(item, currentDate);

  return <DaysLeftBadge daysLeft={daysLeft} isEstimate={isEstimate} />;
}
