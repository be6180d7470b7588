import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { SchedulerRegistry } from '@nestjs/schedule';
import { Client } from 'pg';
import {
  createTemporaryDatabase,
  type TemporaryDatabase,
} from '../../dev/server/databases';
import { openDataSource } from '../src/database/data-source';
import { createOwner, type TestMember } from './factories';
import { pullPage, pullRecords, pushRecords } from './records';
import { signIn } from './sign-in';
import { TestServer } from './test-server';

// Release 1.0.0 wrote these files. They are never regenerated.
const FIXTURE_DIRECTORY = join(
  __dirname,
  '../../__tests__/storedFormats/release1',
);
const DUMP_SQL = readFileSync(join(FIXTURE_DIRECTORY, 'postgres.sql'), 'utf8');
const { pullReply: EXPECTED_PAGE } = JSON.parse(
  readFileSync(join(FIXTURE_DIRECTORY, 'postgres.json'), 'utf8'),
);

const PRO_EXPIRES_AT = '2028-01-09T01:00:24.392Z';
const TABLE_NAMES = [
  'users',
  'sessions',
  'entitlements',
  'households',
  'members',
  'invites',
  'products',
];

/** Uses a new connection, since the dump clears its session's search_path. */
async function runSql(
  database: TemporaryDatabase,
  sql: string,
): Promise<object[]> {
  const client = new Client(database.url);
  await client.connect();
  const { rows } = await client.query(sql).finally(() => client.end());
  return rows;
}

describe('a database that release 1.0.0 wrote', () => {
  const server = new TestServer();
  let database: TemporaryDatabase;
  let originalTables;
  let migratedTables;
  let owner: TestMember;

  async function readTables(): Promise<Record<string, object[]>> {
    const tables = {};
    for (const tableName of TABLE_NAMES) {
      tables[tableName] = await runSql(database, `SELECT * FROM ${tableName}`);
    }
    return tables;
  }

  beforeAll(async () => {
    database = await createTemporaryDatabase();
    await runSql(database, DUMP_SQL);
    originalTables = await readTables();

    await server.start({ DATABASE_URL: database.url });
    // The hourly cleanup would delete the dump's expired invites.
    server.app
      .get(SchedulerRegistry)
      .getCronJobs()
      .forEach(job => job.stop());
    migratedTables = await readTables();

    const email = 'olive@example.test';
    const session = await signIn(server, email);
    owner = {
      ...session,
      email,
      client: server.createClient(session.token),
      householdId: EXPECTED_PAGE.household.id,
    };
  });

  afterAll(async () => {
    await server.stop();
    await database.drop();
  });

  it.each(TABLE_NAMES)('should keep every value in %s', tableName => {
    const expectedRows = originalTables[tableName].map(row =>
      expect.objectContaining(row),
    );

    expect(expectedRows).not.toHaveLength(0);
    expect(migratedTables[tableName]).toEqual(
      expect.arrayContaining(expectedRows),
    );
  });

  it('should sign the owner in to their household', async () => {
    const response = await owner.client.get('/households');

    expect(response.body).toEqual([EXPECTED_PAGE.household]);
  });

  it("should return the owner's entitlement", async () => {
    const response = await owner.client.get('/entitlement');

    expect(response.body).toMatchObject({
      userId: EXPECTED_PAGE.household.ownerId,
      expiresAt: PRO_EXPIRES_AT,
    });
  });

  it('should derive the creation time of each invite from its expiry', () => {
    const creationTimes = migratedTables.invites.map(invite =>
      invite.created_at.toISOString(),
    );

    expect(creationTimes.sort()).toEqual([
      '2027-01-08T01:00:24.504Z',
      '2027-01-08T01:00:24.513Z',
    ]);
  });

  it('should count the stored records toward the quota', async () => {
    const [household] = await runSql(
      database,
      `
      SELECT counted_bytes, (SELECT sum(counted_bytes) FROM sync_records) AS expected_bytes FROM households`,
    );

    expect(household.counted_bytes).toBe(household.expected_bytes);
  });

  it('should return the pull reply of that release', async () => {
    const response = await owner.client
      .get('/sync/pull')
      .query({ householdId: owner.householdId, since: 0 });

    expect(response.body).toEqual(
      expect.objectContaining({
        ...EXPECTED_PAGE,
        isOwnerPro: Date.now() < Date.parse(PRO_EXPIRES_AT),
      }),
    );
  });

  describe('with a client of that release', () => {
    it('should treat its records as already stored', async () => {
      await pushRecords(owner, EXPECTED_PAGE.records);

      expect(await pullPage(owner, EXPECTED_PAGE.cursor)).toMatchObject({
        records: [],
        cursor: EXPECTED_PAGE.cursor,
      });
    });

    it('should return the records that it pushes without upgrading them', async () => {
      const otherOwner = await createOwner(server);

      await pushRecords(otherOwner, EXPECTED_PAGE.records);

      expect(await pullRecords(otherOwner)).toEqual(EXPECTED_PAGE.records);
    });
  });
});

describe('a tombstone in the table format of release 1.0.0', () => {
  let database: TemporaryDatabase;

  beforeAll(async () => {
    database = await createTemporaryDatabase();
    await runSql(database, DUMP_SQL);
  });

  afterAll(() => database.drop());

  it('should migrate to a record without data', async () => {
    const { data, ...envelope } = EXPECTED_PAGE.records[0];
    await runSql(
      database,
      'UPDATE sync_records SET data = NULL, deleted_at = updated_at',
    );

    const dataSource = await openDataSource(database.url);
    const rows = await dataSource.query(
      'SELECT record FROM sync_records WHERE id = $1',
      [envelope.id],
    );
    await dataSource.destroy();

    expect(rows).toEqual([
      { record: { ...envelope, deletedAt: envelope.updatedAt } },
    ]);
  });
});
