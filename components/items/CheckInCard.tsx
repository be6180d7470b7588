import { useNavigation } from '@react-navigation/native';
import ListChecks from 'lucide-react-native/icons/list-checks';
import type { ReactElement } from 'react';
import { useTabSelector } from '../../hooks/useTabSelector';
import { selectExpiredItems } from '../../store/items/itemSelectors';
import SummaryCard from '../ui/SummaryCard';

/** Opens Check-in from the top of a tab's list. Renders only while an item has expired. */
export default function CheckInCard(): ReactElement | null {
  const navigation = useNavigation();
  const expiredCount = useTabSelector(
    state => selectExpiredItems(state).length,
  );

  if (expiredCount === 0) {
    return null;
  }
  return (
    <SummaryCard
      icon={ListChecks}
      title={`${expiredCount} to check`}
      subtitle={expiredCount === 1 ? 'Past its date' : 'Past their date'}
      action={{
        label: 'Check in',
        onPress: () => navigation.navigate('CheckIn'),
      }}
      className="mx-6 mt-2"
    />
  );
}
