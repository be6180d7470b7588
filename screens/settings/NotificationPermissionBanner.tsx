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

/** Renders while a reminder is enabled and notifications are not permitted. */
export default function NotificationPermissionBanner(): ReactElement | null {
  const dispatch = useAppDispatch();
  const settings = useAppSelector(selectReminderSettings);
  const permission = useAppSelector(selectNotificationPermission);
  const [allowNotifications] = useAsyncAction(() =>
    dispatch(enableNotifications()),
  );

  if (!isAnyReminderEnabled(settings) || !isPermissionDenied(permission)) {
    return null;
  }
  return (
    <Banner
      tone="warning"
      icon={BellOff}
      message="Reminders can’t reach you while notifications are off."
      action={{ label: 'Turn on notifications', onPress: allowNotifications }}
    />
  );
}
