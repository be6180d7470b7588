import type { ReminderSettings } from '../../domain/reminders/reminders';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { selectReminderSettings } from '../../store/device/deviceSelectors';
import { updateReminderSettings } from '../../store/reminders/reminderThunks';

/** Returns the reminder settings and a function that saves a change to them. */
export function useReminderSettings(): [
  settings: ReminderSettings,
  saveSettings: (changedSettings: Partial<ReminderSettings>) => void,
] {
  const dispatch = useAppDispatch();
  const settings = useAppSelector(selectReminderSettings);
  const [saveSettings] = useAsyncAction(
    (changedSettings: Partial<ReminderSettings>) =>
      dispatch(updateReminderSettings(changedSettings)),
  );
  return [settings, saveSettings];
}
