import { useNavigation } from '@react-navigation/native';
import BellOff from 'lucide-react-native/icons/bell-off';
import ListChecks from 'lucide-react-native/icons/list-checks';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import SyncNoticeBanner from '../../components/sync/SyncNoticeBanner';
import Banner from '../../components/ui/Banner';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { isPermissionDenied } from '../../services/device/permissionService';
import { selectNotificationPermission } from '../../store/app/appSlice';
import { selectReminderSettings } from '../../store/device/deviceSelectors';
import { updatePreferences } from '../../store/device/deviceThunks';
import {
  selectHasReviewInput,
  selectReviewDrafts,
} from '../../store/drafts/draftSelectors';
import { enableNotifications } from '../../store/reminders/reminderThunks';
import { formatCount } from '../../utils/formatCount';

interface InventoryBannersProps {
  className?: string;
}

function NotificationBanner(): ReactElement | null {
  const dispatch = useAppDispatch();
  const permission = useAppSelector(selectNotificationPermission);
  const reminderSettings = useAppSelector(selectReminderSettings);
  const isDismissed = useAppSelector(
    state => state.device.preferences.isNotificationBannerDismissed,
  );
  const [dismissBanner] = useAsyncAction(() =>
    dispatch(updatePreferences({ isNotificationBannerDismissed: true })),
  );
  const [allowNotifications] = useAsyncAction(
    () => dispatch(enableNotifications()),
    'Notifications couldn’t be turned on. Try your phone’s Settings.',
  );

  if (
    isDismissed ||
    !reminderSettings.enabled ||
    !isPermissionDenied(permission)
  ) {
    return null;
  }
  return (
    <Banner
      tone="warning"
      icon={BellOff}
      message="Notifications are off, so we can’t remind you before food expires."
      action={{ label: 'Turn on notifications', onPress: allowNotifications }}
      onDismiss={dismissBanner}
      className="mt-2"
    />
  );
}

function DraftsBanner(): ReactElement | null {
  const navigation = useNavigation();
  const draftCount = useAppSelector(state => selectReviewDrafts(state).length);
  const hasReviewInput = useAppSelector(selectHasReviewInput);

  if (!hasReviewInput) {
    return null;
  }
  return (
    <Banner
      icon={ListChecks}
      message={`You have ${draftCount > 0 ? formatCount(draftCount, 'item') : 'more food'} still to save.`}
      action={{
        label: 'Finish adding',
        onPress: () => navigation.navigate('DraftReview'),
      }}
      className="mt-2"
    />
  );
}

export default function InventoryBanners({
  className,
}: InventoryBannersProps): ReactElement {
  return (
    <View className={className}>
      <DraftsBanner />
      <SyncNoticeBanner className="mt-2" />
      <NotificationBanner />
    </View>
  );
}
