import { useNavigation } from '@react-navigation/native';
import ListChecks from 'lucide-react-native/icons/list-checks';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import NotificationPermissionBanner from '../../components/reminders/NotificationPermissionBanner';
import SyncNoticeBanner from '../../components/sync/SyncNoticeBanner';
import Banner from '../../components/ui/Banner';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { updatePreferences } from '../../store/device/deviceThunks';
import {
  selectHasReviewInput,
  selectReviewDrafts,
} from '../../store/drafts/draftSelectors';
import { formatCount } from '../../utils/formatCount';

interface InventoryBannersProps {
  className?: string;
}

function DismissibleNotificationBanner(): ReactElement | null {
  const dispatch = useAppDispatch();
  const isDismissed = useAppSelector(
    state => state.device.preferences.isNotificationBannerDismissed,
  );
  const [dismissBanner] = useAsyncAction(() =>
    dispatch(updatePreferences({ isNotificationBannerDismissed: true })),
  );

  if (isDismissed) {
    return null;
  }
  return (
    <NotificationPermissionBanner onDismiss={dismissBanner} className="mt-2" />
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
      <DismissibleNotificationBanner />
    </View>
  );
}
