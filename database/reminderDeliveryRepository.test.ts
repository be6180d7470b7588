import { SqlJsDatabase } from '../dev/fakes/sqlJsDatabase';
import { migrateDatabase } from './migrateDatabase';
import { MIGRATIONS } from './migrations';
import { loadDeliveries } from './reminderDeliveryRepository';

describe('loadDeliveries', () => {
  it('should return the item rows of schema version 1 as one delivery per date', async () => {
    const scheduledAt = new Date('2027-01-08T09:00').toISOString();
    const database = new SqlJsDatabase();
    await database.open();
    await migrateDatabase(database, MIGRATIONS.slice(0, 1));
    await database.runTransaction(transaction =>
      transaction.execute(
        `INSERT INTO reminder_announcements VALUES ('item-1', '2027-01-10', ?), ('item-2', '2027-01-09', ?)`,
        [scheduledAt, scheduledAt],
      ),
    );

    await migrateDatabase(database, MIGRATIONS);

    expect(await database.runTransaction(loadDeliveries)).toEqual([
      {
        deliveryDate: '2027-01-08',
        scheduledAt,
        items: [
          { id: 'item-1', expiresAt: '2027-01-10' },
          { id: 'item-2', expiresAt: '2027-01-09' },
        ],
      },
    ]);
  });
});
