import moment from 'moment';
import type { ReactElement } from 'react';
import { receiveReminderPress } from '../../../store/app/appSlice';
import type { PreviewDeviceProps } from '../device/createPreviewDevice';
import { useObservableValue } from '../useObservableValue';
import ControlSection from './ControlSection';

export default function ReminderControls({
  device,
}: PreviewDeviceProps): ReactElement {
  const reminders = useObservableValue(
    device.services.reminderScheduler.reminders,
  );

  function pressReminder(payload: string | undefined): void {
    device.store.dispatch(receiveReminderPress(payload));
  }

  return (
    <ControlSection title="Scheduled reminders">
      {reminders.length === 0 ? (
        <p>None. Allow notifications and add an item.</p>
      ) : (
        <ul className="reminder-list">
          {reminders.map(({ id, date, title, body, payload }) => (
            <li key={id}>
              <button onClick={() => pressReminder(payload)}>
                {title}
                <small>
                  {[moment(date).format('ddd D MMM, HH:mm'), body]
                    .filter(Boolean)
                    .join(' · ')}
                </small>
              </button>
            </li>
          ))}
        </ul>
      )}
    </ControlSection>
  );
}
