import type { Announcement } from '../domain/reminders/reminders';
import type { SqlTransaction } from '../services/device/sqlDatabase';

export function loadDeliveredAnnouncements(
  transaction: SqlTransaction,
  now: Date,
): Promise<Announcement[]> {
  return transaction.execute<Announcement>(
    `SELECT item_id AS itemId, expires_at AS expiresAt, scheduled_at AS scheduledAt
     FROM reminder_announcements WHERE scheduled_at <= ?`,
    [now.toISOString()],
  );
}

/** Makes `announcements` the only rows scheduled after `now`, without rewriting unchanged rows. */
export async function replacePendingAnnouncements(
  transaction: SqlTransaction,
  announcements: Announcement[],
  now: Date,
): Promise<void> {
  const selectAnnouncementsSql = `SELECT value ->> 'itemId', value ->> 'expiresAt', value ->> 'scheduledAt' FROM json_each(?)`;
  const announcementsJson = JSON.stringify(announcements);
  await transaction.execute(
    `DELETE FROM reminder_announcements
     WHERE (item_id, expires_at, scheduled_at) IN (
       SELECT item_id, expires_at, scheduled_at FROM reminder_announcements WHERE scheduled_at > ?
       EXCEPT ${selectAnnouncementsSql}
     )`,
    [now.toISOString(), announcementsJson],
  );
  await transaction.execute(
    `INSERT OR IGNORE INTO reminder_announcements (item_id, expires_at, scheduled_at) ${selectAnnouncementsSql}`,
    [announcementsJson],
  );
}

export async function deleteExpiredAnnouncements(
  transaction: SqlTransaction,
  currentDate: string,
): Promise<void> {
  await transaction.execute(
    'DELETE FROM reminder_announcements WHERE expires_at < ?',
    [currentDate],
  );
}
