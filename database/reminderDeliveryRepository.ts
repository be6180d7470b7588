import type { ReminderDelivery } from '../domain/reminders/reminders';
import type { SqlTransaction } from '../services/device/sqlDatabase';

export function loadPastDeliveries(
  transaction: SqlTransaction,
  now: Date,
): Promise<ReminderDelivery[]> {
  return transaction.execute<ReminderDelivery>(
    `SELECT item_id AS itemId, expires_at AS expiresAt, scheduled_at AS scheduledAt
     FROM reminder_announcements WHERE scheduled_at <= ?`,
    [now.toISOString()],
  );
}

/** Makes `deliveries` the only rows scheduled after `now`, without rewriting unchanged rows. */
export async function replaceFutureDeliveries(
  transaction: SqlTransaction,
  deliveries: ReminderDelivery[],
  now: Date,
): Promise<void> {
  const deliveryRowsSql = `SELECT value ->> 'itemId', value ->> 'expiresAt', value ->> 'scheduledAt' FROM json_each(?)`;
  const deliveriesJson = JSON.stringify(deliveries);
  await transaction.execute(
    `DELETE FROM reminder_announcements
     WHERE (item_id, expires_at, scheduled_at) IN (
       SELECT item_id, expires_at, scheduled_at FROM reminder_announcements WHERE scheduled_at > ?
       EXCEPT ${deliveryRowsSql}
     )`,
    [now.toISOString(), deliveriesJson],
  );
  await transaction.execute(
    `INSERT OR IGNORE INTO reminder_announcements (item_id, expires_at, scheduled_at) ${deliveryRowsSql}`,
    [deliveriesJson],
  );
}

export async function deleteExpiredDeliveries(
  transaction: SqlTransaction,
  currentDate: string,
): Promise<void> {
  await transaction.execute(
    'DELETE FROM reminder_announcements WHERE expires_at < ?',
    [currentDate],
  );
}
