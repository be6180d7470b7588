import type { ReminderScheduler } from '../../services/device/reminderScheduler';
import { ObservableValue } from './observableValue';

interface ScheduledReminder {
  id: string;
  date: Date;
  title: string;
  body?: string;
  payload?: string;
}

export class FakeReminderScheduler implements ReminderScheduler {
  /** Every reminder that was scheduled and not cancelled, earliest first. */
  readonly reminders = new ObservableValue<ScheduledReminder[]>([]);
  readonly calls: { method: 'schedule' | 'cancel'; id: string }[] = [];

  async schedule(
    id: string,
    date: Date,
    title: string,
    body?: string,
    payload?: string,
  ): Promise<void> {
    if (date.getTime() <= Date.now()) {
      throw new Error(
        `date must be in the future, received ${date.toISOString()}`,
      );
    }
    this.calls.push({ method: 'schedule', id });
    this.reminders.setValue(
      [...this.getRemindersExcept(id), { id, date, title, body, payload }].sort(
        (first, second) => first.date.getTime() - second.date.getTime(),
      ),
    );
  }

  async cancel(id: string): Promise<void> {
    this.calls.push({ method: 'cancel', id });
    this.reminders.setValue(this.getRemindersExcept(id));
  }

  async getScheduledIds(): Promise<string[]> {
    return this.getPendingReminders().map(reminder => reminder.id);
  }

  /** A reminder whose date has passed counts as delivered and is omitted. */
  getPendingReminders(): ScheduledReminder[] {
    return this.reminders
      .getValue()
      .filter(reminder => reminder.date.getTime() > Date.now());
  }

  private getRemindersExcept(id: string): ScheduledReminder[] {
    return this.reminders.getValue().filter(reminder => reminder.id !== id);
  }
}
