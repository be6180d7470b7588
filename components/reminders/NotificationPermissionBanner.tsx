import BellOff from 'lucide-react-native/icons/bell-off';
import type { ReactElement } from 'react';
import Banner from '../../components/ui/Banner';
import { isAnyReminderEnabled } from '../../domain/reminders/reminders';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { isPermissionDenied } from '../../services/device/permissionService';
import { selectNotificationPermission } from '../../store/app/appSlice';
import { selectReminderSettings } from '../../store/device/deviceSelectors';
import { enableNotifications } from '../../store/reminders/reminderThunks';

interface NotificationPermissionBannerProps {
  /** Adds a close button. */
  onDismiss?: () => void;
  className?: string;
}

/** Renders while a reminder is enabled and notifications are not permitted. */
export default function NotificationPermissionBanner(
  props: NotificationPermissionBannerProps,
): ReactElement | null {
  const dispatch = useAppDispatch();
  const settings = useAppSelector(selectReminderSettings);
  const permission = useAppSelector(selectNotificationPermission);
  const [allowNotifications] = useAsyncAction(
    () => dispatch(enableNotifications()),
    'Notifications couldn’t be turned on. Try your phone’s Settings.',
  );

  if (!isAnyReminderEnabled(settings) || !isPermissionDenied(permission)) {
    return null;
  }
  return (
    <Banner
      {...props}
      tone="warning"
      icon={BellOff}
      message="Notifications are off, so we can’t remind you before food expires."
      action={{ label: 'Turn on notifications', onPress: allowNotifications }}
    />
  );
}
