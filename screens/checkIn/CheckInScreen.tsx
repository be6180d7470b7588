import type { ReactElement } from 'react';
import StackScreenLayout from '../../components/layout/StackScreenLayout';

export default function CheckInScreen(): ReactElement {
  return <StackScreenLayout title="Check-in">{null}</StackScreenLayout>;
}
