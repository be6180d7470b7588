import ListChecks from 'lucide-react-native/icons/list-checks';
import moment from 'moment';
import type { ReactElement } from 'react';
import OptionRow from '../../components/forms/OptionRow';
import type { SheetOption } from '../../components/sheets/OptionSheet';
import { useReminderSettings } from './useReminderSettings';

const WEEKDAY_OPTIONS: SheetOption<number | 'off'>[] = [
  { value: 'off', label: 'Off' },
  ...moment.weekdays().map((label, value) => ({ value, label })),
];

interface WeeklyCheckInRowProps {
  subtitle?: string;
}

export default function WeeklyCheckInRow({
  subtitle,
}: WeeklyCheckInRowProps): ReactElement {
  const [settings, saveSettings] = useReminderSettings();
  return (
    <OptionRow
      icon={ListChecks}
      title="Weekly check-in"
      subtitle={subtitle}
      options={WEEKDAY_OPTIONS}
      value={settings.checkInWeekday ?? 'off'}
      onSelect={value =>
        saveSettings({ checkInWeekday: value === 'off' ? null : value })
      }
    />
  );
}
