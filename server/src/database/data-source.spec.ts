import {
  createTemporaryDatabase,
  type TemporaryDatabase,
} from '../../../dev/server/databases';
import { runConcurrently } from '../../test/concurrency';
import { openDataSource, openRequestDataSource } from './data-source';

describe('openDataSource', () => {
  let database: TemporaryDatabase;

  beforeEach(async () => {
    database = await createTemporaryDatabase();
  });

  afterEach(() => database.drop());

  it('should migrate an empty database under concurrent startups', async () => {
    const pendingMigrationFlags = await runConcurrently(3, async () => {
      const dataSource = await openDataSource(database.url);
      const hasPendingMigrations = await dataSource.showMigrations();
      await dataSource.destroy();
      return hasPendingMigrations;
    });

    expect(pendingMigrationFlags).toEqual([false, false, false]);
  });

  it.each([
    [
      'no timeouts for migrations and commands',
      openDataSource,
      { lock: '0', statement: '0' },
    ],
    [
      'timeouts for requests',
      openRequestDataSource,
      { lock: '3s', statement: '10s' },
    ],
  ])('should set %s', async (_description, openPool, expectedTimeouts) => {
    const dataSource = await openPool(database.url);

    const [timeouts] = await dataSource.query(
      "SELECT current_setting('lock_timeout') AS lock, current_setting('statement_timeout') AS statement",
    );
    await dataSource.destroy();

    expect(timeouts).toEqual(expectedTimeouts);
  });

  it('should name the host when the connection fails', async () => {
    await database.drop();

    await expect(openDataSource(database.url)).rejects.toThrow(
      `Cannot connect to PostgreSQL at ${new URL(database.url).host}`,
    );
  });
});
