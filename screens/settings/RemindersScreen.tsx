import range from 'lodash/range';
import AlarmClock from 'lucide-react-native/icons/alarm-clock';
import Bell from 'lucide-react-native/icons/bell';
import Calendar from 'lucide-react-native/icons/calendar';
import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import ShieldAlert from 'lucide-react-native/icons/shield-alert';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import OptionRow from '../../components/forms/OptionRow';
import SwitchRow from '../../components/forms/SwitchRow';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import NotificationPermissionBanner from '../../components/reminders/NotificationPermissionBanner';
import DatePickerSheet from '../../components/sheets/DatePickerSheet';
import type { SheetOption } from '../../components/sheets/OptionSheet';
import Footnote from '../../components/ui/Footnote';
import ListRow from '../../components/ui/ListRow';
import RowGroup from '../../components/ui/RowGroup';
import {
  isAnyReminderEnabled,
  MAX_LEAD_DAYS,
  MAX_LONG_LIFE_LEAD_DAYS,
} from '../../domain/reminders/reminders';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectFormatters } from '../../store/device/regionSelectors';
import { formatCount } from '../../utils/formatCount';
import { useReminderSettings } from './useReminderSettings';
import WeeklyCheckInRow from './WeeklyCheckInRow';

const LEAD_DAY_OPTIONS = range(MAX_LEAD_DAYS + 1).map(leadDays => ({
  value: leadDays,
  label:
    leadDays === 0 ? 'On the day' : `${formatCount(leadDays, 'day')} before`,
}));

const LONG_LIFE_LEAD_DAY_OPTIONS: SheetOption<number | 'off'>[] = [
  { value: 'off', label: 'Off' },
  { value: 7, label: '1 week' },
  { value: 14, label: '2 weeks' },
  { value: MAX_LONG_LIFE_LEAD_DAYS, label: '1 month' },
];

function ReminderTimeRow(): ReactElement {
  const [settings, saveSettings] = useReminderSettings();
  const { formatTime } = useAppSelector(selectFormatters);
  const [isPickerOpen, setIsPickerOpen] = useState(false);
  return (
    <>
      <ListRow
        icon={AlarmClock}
        title="Reminder time"
        value={formatTime(settings.time)}
        onPress={() => setIsPickerOpen(true)}
      />
      {isPickerOpen && (
        <DatePickerSheet
          title="Reminder time"
          mode="time"
          value={settings.time}
          onSelect={time => saveSettings({ time })}
          onClose={() => setIsPickerOpen(false)}
        />
      )}
    </>
  );
}

export default function RemindersScreen(): ReactElement {
  const [settings, saveSettings] = useReminderSettings();
  return (
    <StackScreenLayout title="Reminders" contentClassName="gap-5">
      <RowGroup>
        <SwitchRow
          icon={Bell}
          title="Daily reminder"
          subtitle="On days when food is close to its date"
          isOn={settings.enabled}
          onChange={enabled => saveSettings({ enabled })}
        />
        {settings.enabled && (
          <OptionRow
            icon={Calendar}
            title="Remind me"
            options={LEAD_DAY_OPTIONS}
            value={settings.leadDays}
            onSelect={leadDays => saveSettings({ leadDays })}
          />
        )}
        {isAnyReminderEnabled(settings) && <ReminderTimeRow />}
      </RowGroup>
      <NotificationPermissionBanner />
      <View>
        <RowGroup title="Extra reminders">
          {settings.enabled && (
            <SwitchRow
              icon={ShieldAlert}
              title="Last-day reminder"
              subtitle="For high-risk food, like meat or fish"
              isOn={settings.hasLastDayReminder}
              onChange={hasLastDayReminder =>
                saveSettings({ hasLastDayReminder })
              }
            />
          )}
          {settings.enabled && (
            <OptionRow
              icon={CalendarClock}
              title="Earlier notice"
              subtitle="For long-life and frozen food"
              options={LONG_LIFE_LEAD_DAY_OPTIONS}
              value={settings.longLifeLeadDays ?? 'off'}
              onSelect={value =>
                saveSettings({
                  longLifeLeadDays: value === 'off' ? null : value,
                })
              }
            />
          )}
          <WeeklyCheckInRow subtitle="When food is past its date" />
        </RowGroup>
        <Footnote>
          You get one notification a day at most, with high-risk food named
          first. Food without a date has no reminder.
        </Footnote>
      </View>
    </StackScreenLayout>
  );
}
