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

const OFFER_TEXTS = {
  signIn: {
    title: 'Your household is shared',
    message: 'Open it on this device to see the latest items and lists.',
  },
  copyRecords: {
    title: 'Your own items aren’t here yet',
    message:
      'This is your account’s household. You can bring in the items you had on this device.',
  },
};

/** Renders only while the inventory stays out of date until the user acts. */
export default function SyncNoticeBanner({
  className,
}: SyncNoticeBannerProps): ReactElement | null {
  const navigation = useNavigation();
  const errorCode = useAppSelector(state => selectSyncStatus(state).errorCode);
  const offer = useAppSelector(selectHouseholdOffer);

  function openSettingsScreen(screen: 'Household' | 'SyncStatus'): void {
    navigation.navigate('Tabs', {
      screen: 'SettingsTab',
      params: { screen, initial: false },
    });
  }

  if (errorCode !== null && SYNC_ERROR_DESCRIPTIONS[errorCode].requiresAction) {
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
  if (offer === null) {
    return null;
  }
  return (
    <Banner
      icon={Users}
      {...OFFER_TEXTS[offer]}
      action={{
        label: 'Open household',
        onPress: () => openSettingsScreen('Household'),
      }}
      className={className}
    />
  );
}
