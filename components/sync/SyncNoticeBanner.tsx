import { useNavigation } from '@react-navigation/native';
import Users from 'lucide-react-native/icons/users';
import type { ReactElement } from 'react';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectHouseholdOffer } from '../../store/membership/householdSelectors';
import { selectSyncStatus } from '../../store/sync/syncSelectors';
import Banner from '../ui/Banner';
import { SYNC_ERROR_DESCRIPTIONS } from './syncErrorDescriptions';

interface SyncNoticeBannerProps {
  className?: string;
}

/** Renders only while the inventory stays out of date until the user acts. */
export default function SyncNoticeBanner({
  className,
}: SyncNoticeBannerProps): ReactElement | null {
  const navigation = useNavigation();
  const errorCode = useAppSelector(state => selectSyncStatus(state).errorCode);
  const hasHouseholdOffer = useAppSelector(
    state => selectHouseholdOffer(state) !== null,
  );

  function openSettingsScreen(screen: 'Household' | 'SyncStatus'): void {
    navigation.navigate('Tabs', {
      screen: 'SettingsTab',
      params: { screen, initial: false },
    });
  }

  if (hasHouseholdOffer) {
    return (
      <Banner
        icon={Users}
        title="Your household is shared"
        message="Open it on this device to see the latest items and lists."
        action={{
          label: 'Open household',
          onPress: () => openSettingsScreen('Household'),
        }}
        className={className}
      />
    );
  }

  if (
    errorCode === null ||
    !SYNC_ERROR_DESCRIPTIONS[errorCode].requiresAction
  ) {
    return null;
  }
  const { title, message } = SYNC_ERROR_DESCRIPTIONS[errorCode];
  const action =
    errorCode === 'signed_out'
      ? { label: 'Sign in', onPress: () => navigation.navigate('SignIn') }
      : {
          label: 'Review sync',
          onPress: () => openSettingsScreen('SyncStatus'),
        };
  return (
    <Banner
      tone="warning"
      title={title}
      message={message}
      action={action}
      className={className}
    />
  );
}
