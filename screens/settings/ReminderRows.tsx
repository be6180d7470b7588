import range from 'lodash/range';
import AlarmClock from 'lucide-react-native/icons/alarm-clock';
import Bell from 'lucide-react-native/icons/bell';
import BellOff from 'lucide-react-native/icons/bell-off';
import Calendar from 'lucide-react-native/icons/calendar';
import { useState, type ReactElement } from 'react';
import SwitchRow from '../../components/forms/SwitchRow';
import DatePickerSheet from '../../components/sheets/DatePickerSheet';
import OptionSheet from '../../components/sheets/OptionSheet';
import DividedList from '../../components/ui/DividedList';
import ListRow from '../../components/ui/ListRow';
import {
  MAX_LEAD_DAYS,
  type ReminderSettings,
} from '../../domain/reminders/reminders';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { isPermissionDenied } from '../../services/device/permissionService';
import { selectNotificationPermission } from '../../store/app/appSlice';
import { selectReminderSettings } from '../../store/device/deviceSelectors';
import {
  enableNotifications,
  updateReminderSettings,
} from '../../store/reminders/reminderThunks';
import { formatCount } from '../../utils/formatCount';

function formatLeadDays(leadDays: number): string {
  return leadDays === 0
    ? 'On the day'
    : `${formatCount(leadDays, 'day')} before`;
}

const LEAD_DAY_OPTIONS = range(MAX_LEAD_DAYS + 1).map(value => ({
  value,
  label: formatLeadDays(value),
}));

export default function ReminderRows(): ReactElement {
  const dispatch = useAppDispatch();
  const settings = useAppSelector(selectReminderSettings);
  const permission = useAppSelector(selectNotificationPermission);
  const [openSheet, setOpenSheet] = useState<'leadDays' | 'time' | null>(null);
  const [allowNotifications] = useAsyncAction(() =>
    dispatch(enableNotifications()),
  );
  const [saveSettings] = useAsyncAction(
    (changedSettings: Partial<ReminderSettings>) =>
      dispatch(updateReminderSettings(changedSettings)),
  );

  return (
    <>
      <DividedList>
        <SwitchRow
          icon={Bell}
          title="Reminders"
          isOn={settings.enabled}
          onChange={enabled => saveSettings({ enabled })}
        />
        {settings.enabled && (
          <DividedList>
            {isPermissionDenied(permission) && (
              <ListRow
                icon={BellOff}
                title="Allow notifications"
                subtitle="Reminders can’t reach you until you do."
                onPress={allowNotifications}
              />
            )}
            <ListRow
              icon={Calendar}
              title="Remind me"
              value={formatLeadDays(settings.leadDays)}
              onPress={() => setOpenSheet('leadDays')}
            />
            <ListRow
              icon={AlarmClock}
              title="Reminder time"
              value={settings.time}
              onPress={() => setOpenSheet('time')}
            />
          </DividedList>
        )}
      </DividedList>
      {openSheet === 'leadDays' && (
        <OptionSheet
          title="Remind me"
          options={LEAD_DAY_OPTIONS}
          value={settings.leadDays}
          onSelect={leadDays => saveSettings({ leadDays })}
          onClose={() => setOpenSheet(null)}
        />
      )}
      {openSheet === 'time' && (
        <DatePickerSheet
          title="Reminder time"
          mode="time"
          value={settings.time}
          onSelect={time => saveSettings({ time })}
          onClose={() => setOpenSheet(null)}
        />
      )}
    </>
  );
}
