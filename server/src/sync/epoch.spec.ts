import { runConcurrently } from '../../test/concurrency';
import {
  connectMember,
  createOwner,
  type TestMember,
} from '../../test/factories';
import { pullPage } from '../../test/records';
import { setUpTestServer } from '../../test/test-server';

// test/restore.fault.ts covers pg_dump and pg_restore.
describe('epoch', () => {
  const server = setUpTestServer();
  let owner: TestMember;
  let initialEpoch: string;

  async function getEpoch(serverUrl = server.url): Promise<string> {
    const { epoch } = await pullPage(connectMember(owner, serverUrl));
    return epoch;
  }

  /** PostgreSQL empties every unlogged table when it recovers a base backup. */
  async function simulateRecovery(): Promise<void> {
    const tables = await server.dataSource.query(
      "SELECT relname FROM pg_class WHERE relpersistence = 'u' AND relkind = 'r'",
    );
    for (const { relname } of tables) {
      await server.dataSource.query(`TRUNCATE ${relname}`);
    }
  }

  beforeEach(async () => {
    owner = await createOwner(server);
    initialEpoch = await getEpoch();
  });

  it('should not change after a vacuum', async () => {
    await server.dataSource.query('VACUUM (FULL, FREEZE) database_epoch');

    expect(await getEpoch()).toBe(initialEpoch);
  });

  it('should change after a recovery', async () => {
    await simulateRecovery();

    expect(await getEpoch()).not.toBe(initialEpoch);
  });

  describe('on two servers', () => {
    const otherServer = setUpTestServer(() => ({
      DATABASE_URL: server.database.url,
    }));

    it('should be the same in the concurrent first pulls after a recovery', async () => {
      await simulateRecovery();

      const epochs = await runConcurrently(10, index =>
        getEpoch([server, otherServer][index % 2].url),
      );

      expect(new Set(epochs).size).toBe(1);
    });
  });
});
