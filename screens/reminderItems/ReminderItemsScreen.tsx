import type { ReactElement } from 'react';
import StackScreenLayout from '../../components/layout/StackScreenLayout';

export default function ReminderItemsScreen(): ReactElement {
  return <StackScreenLayout title="Reminder">{null}</StackScreenLayout>;
}
