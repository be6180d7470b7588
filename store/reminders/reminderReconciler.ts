import { Mutex } from 'async-mutex';
import {
  deleteExpiredDeliveries,
  loadPastDeliveries,
  replaceFutureDeliveries,
} from '../../database/reminderDeliveryRepository';
import {
  buildReminderSchedule,
  findDueReminderIds,
  type Reminder,
  type ReminderSettings,
} from '../../domain/reminders/reminders';
import type { ReminderScheduler } from '../../services/device/reminderScheduler';
import type { SqlDatabase } from '../../services/device/sqlDatabase';
import type { Item } from '../../shared/records/item';
import { getLocalDate } from '../../utils/dates';

export interface ReminderInputs {
  activeItems: Item[];
  settings: ReminderSettings;
  isPermissionGranted: boolean;
}

/** Makes the scheduler's pending notifications match the reminder schedule, one run at a time. */
export class ReminderReconciler {
  private readonly lock = new Mutex();
  // Empty at launch, so the first run reschedules alarms that the system may have dropped.
  private readonly signaturesById = new Map<string, string>();

  constructor(
    private readonly database: SqlDatabase,
    private readonly scheduler: ReminderScheduler,
  ) {}

  /** `getInputs` is called once earlier runs have finished, so no run applies outdated inputs. */
  reconcileSchedule(getInputs: () => Promise<ReminderInputs>): Promise<void> {
    return this.lock.runExclusive(async () => {
      const { activeItems, settings, isPermissionGranted } = await getInputs();
      const now = new Date();
      const pastDeliveries = await this.database.runTransaction(transaction =>
        loadPastDeliveries(transaction, now),
      );
      const reminders = buildReminderSchedule(
        activeItems,
        pastDeliveries,
        settings,
        now,
      );
      // An inexact Android alarm can still be pending after its time; cancelling it would lose it.
      const dueIds = settings.enabled
        ? findDueReminderIds(activeItems, pastDeliveries)
        : [];

      await this.cancelRemindersExcept([
        ...dueIds,
        ...reminders.map(reminder => reminder.id),
      ]);
      await this.scheduleChangedReminders(reminders, isPermissionGranted);

      // Without permission the system shows nothing, so no item may count as announced.
      const deliveries = isPermissionGranted
        ? reminders.flatMap(reminder => reminder.deliveries)
        : [];
      await this.database.runTransaction(async transaction => {
        await deleteExpiredDeliveries(transaction, getLocalDate(now));
        await replaceFutureDeliveries(transaction, deliveries, now);
      });
    });
  }

  private async cancelRemindersExcept(retainedIds: string[]): Promise<void> {
    for (const id of await this.scheduler.getScheduledIds()) {
      if (!retainedIds.includes(id)) {
        this.signaturesById.delete(id);
        await this.scheduler.cancel(id);
      }
    }
  }

  private async scheduleChangedReminders(
    reminders: Reminder[],
    isPermissionGranted: boolean,
  ): Promise<void> {
    for (const { id, scheduledAt, title, body } of reminders) {
      // Includes the permission because iOS may discard a request that was made without it.
      const signature = JSON.stringify([
        scheduledAt,
        title,
        body,
        isPermissionGranted,
      ]);
      if (this.signaturesById.get(id) !== signature) {
        await this.scheduler.schedule(id, new Date(scheduledAt), title, body);
        this.signaturesById.set(id, signature);
      }
    }
  }
}
