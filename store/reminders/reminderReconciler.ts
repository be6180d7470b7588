import { Mutex } from 'async-mutex';
import compact from 'lodash/compact';
import {
  deleteDeliveriesBefore,
  loadDeliveries,
  replaceFutureDeliveries,
} from '../../database/reminderDeliveryRepository';
import {
  buildReminderSchedule,
  findDueReminderId,
  MAX_LONG_LIFE_LEAD_DAYS,
  type Reminder,
  type ReminderSettings,
} from '../../domain/reminders/reminders';
import type { ReminderScheduler } from '../../services/device/reminderScheduler';
import type { SqlDatabase } from '../../services/device/sqlDatabase';
import type { Item } from '../../shared/records/item';
import { addDays, getLocalDate } from '../../utils/dates';

export interface ReminderInputs {
  activeItems: Item[];
  settings: ReminderSettings;
  isPermissionGranted: boolean;
}

/** Makes the scheduler's pending notifications match the reminder schedule, one run at a time. */
export class ReminderReconciler {
  private readonly lock = new Mutex();
  // Empty at launch, so the first run reschedules notifications that the system may have dropped.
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
      const deliveries = await this.database.runTransaction(loadDeliveries);
      const reminders = buildReminderSchedule(
        activeItems,
        deliveries,
        settings,
        now,
      );
      // On Android, WorkManager can deliver a reminder after its time; cancelling it would lose it.
      const dueId = findDueReminderId(activeItems, deliveries, settings, now);

      await this.cancelRemindersExcept(
        compact([dueId, ...reminders.map(reminder => reminder.id)]),
      );
      if (!isPermissionGranted) {
        // The system shows nothing, so no reminder may count as delivered, even if scheduling rejects.
        await this.saveDeliveries([], now);
      }
      await this.scheduleChangedReminders(reminders, isPermissionGranted);
      if (isPermissionGranted) {
        await this.saveDeliveries(reminders, now);
      }
    });
  }

  private saveDeliveries(reminders: Reminder[], now: Date): Promise<void> {
    return this.database.runTransaction(async transaction => {
      // Every item of an earlier delivery has expired.
      await deleteDeliveriesBefore(
        transaction,
        addDays(getLocalDate(now), -MAX_LONG_LIFE_LEAD_DAYS),
      );
      await replaceFutureDeliveries(transaction, reminders, now);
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
    for (const { id, scheduledAt, title, body, payload } of reminders) {
      // Includes the permission because iOS may discard a request that was made without it.
      const signature = JSON.stringify([
        scheduledAt,
        title,
        body,
        payload,
        isPermissionGranted,
      ]);
      if (this.signaturesById.get(id) !== signature) {
        await this.scheduler.schedule(
          id,
          new Date(scheduledAt),
          title,
          body,
          payload,
        );
        this.signaturesById.set(id, signature);
      }
    }
  }
}
