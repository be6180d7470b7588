import { execFileSync } from 'node:child_process';
import { dumpDatabase, restoreDatabase } from '../../dev/server/backups';
import { startIsolatedServer } from '../../dev/server/serverProcess';
import { commitChanges } from '../../store/records/commitChanges';
import { createTestItems } from '../../test-utils/factories';
import { createFamily } from '../../test-utils/householdSetup';
import { syncDevices } from '../../test-utils/testDevice';

describe('Restoring the database from a backup', () => {
  let server;

  beforeAll(async () => {
    server = await startIsolatedServer();
    process.env.TEST_SERVER_URL = server.url;
  });
  afterAll(() => server.stop());

  it.each([
    ['without a further step', 'SELECT 1'],
    [
      'after the sequences are raised',
      'UPDATE households SET last_sequence = last_sequence + 1000000',
    ],
  ])(
    'should converge with the items added since the backup, %s',
    async (_description, operatorSql) => {
      const { owner, member } = await createFamily();
      await owner.addItem('Milk');
      await syncDevices(owner, member);
      const dump = await dumpDatabase(server.databaseUrl);
      await member.dispatch(
        commitChanges(() => ({ items: createTestItems(5) })),
      );
      await member.runSync();

      await restoreDatabase(server.databaseUrl, dump);
      execFileSync('psql', [server.databaseUrl, '--command', operatorSql]);
      await owner.dispatch(
        commitChanges(() => ({ items: createTestItems(10) })),
      );
      await syncDevices(owner, member);

      expect(
        [owner, member].map(device => device.getItemNames().length),
      ).toEqual([16, 16]);
    },
  );
});
