import type {
  DeliveryTime,
  ReminderDelivery,
} from '../domain/reminders/deliveries';
import type { SqlTransaction } from '../services/device/sqlDatabase';

/** Returns the past and pending deliveries, oldest first. */
export async function loadDeliveries(
  transaction: SqlTransaction,
): Promise<ReminderDelivery[]> {
  const rows = await transaction.execute<DeliveryTime & { items: string }>(
    `SELECT delivery_date AS deliveryDate, scheduled_at AS scheduledAt, items
     FROM reminder_deliveries ORDER BY delivery_date`,
  );
  return rows.map(row => ({
    ...row,
    items: JSON.parse(row.items) as ReminderDelivery['items'],
  }));
}

/** Makes `deliveries` the only rows scheduled after `now`, without rewriting unchanged rows. */
export async function replaceFutureDeliveries(
  transaction: SqlTransaction,
  deliveries: ReminderDelivery[],
  now: Date,
): Promise<void> {
  await transaction.execute(
    `DELETE FROM reminder_deliveries
     WHERE scheduled_at > ? AND delivery_date NOT IN (SELECT value FROM json_each(?))`,
    [
      now.toISOString(),
      JSON.stringify(deliveries.map(delivery => delivery.deliveryDate)),
    ],
  );
  const rows = deliveries.map(({ deliveryDate, scheduledAt, items }) => ({
    deliveryDate,
    scheduledAt,
    items: items.map(({ id, expiresAt }) => ({ id, expiresAt })),
  }));
  await transaction.execute(
    `INSERT OR REPLACE INTO reminder_deliveries (delivery_date, scheduled_at, items)
     SELECT value ->> 'deliveryDate', value ->> 'scheduledAt', value ->> 'items' FROM json_each(?)
     EXCEPT SELECT delivery_date, scheduled_at, items FROM reminder_deliveries`,
    [JSON.stringify(rows)],
  );
}

export async function deleteDeliveriesBefore(
  transaction: SqlTransaction,
  date: string,
): Promise<void> {
  await transaction.execute(
    'DELETE FROM reminder_deliveries WHERE delivery_date < ?',
    [date],
  );
}
