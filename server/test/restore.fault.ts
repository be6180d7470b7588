import { dumpDatabase, restoreDatabase } from '../../dev/server/backups';
import { createDatabaseIfMissing } from '../../dev/server/databases';
import { createMember, createOwner } from './factories';
import {
  createItemRecords,
  pullPage,
  pullRecords,
  pushRecords,
} from './records';
import { setUpTestServer } from './test-server';
import { requestWait } from './waits';

describe('A server that keeps running through a restore', () => {
  const server = setUpTestServer();

  function restoreInPlace(dump) {
    return restoreDatabase(server.database.url, dump);
  }

  async function restoreIntoNewDatabase(dump) {
    await server.database.drop();
    await createDatabaseIfMissing(server.database.url);
    await restoreDatabase(server.database.url, dump);
  }

  describe.each([
    ['the same database', restoreInPlace],
    ['a new database', restoreIntoNewDatabase],
  ])('into %s', (_description, restoreDump) => {
    const backedUpRecords = createItemRecords(2);
    const laterRecords = createItemRecords(5);
    let owner;
    let member;
    let dump;
    let pageBeforeRestore;

    beforeEach(async () => {
      owner = await createOwner(server);
      member = await createMember(server, owner);
      await pushRecords(owner, backedUpRecords);
      await pullPage(member);
      dump = await dumpDatabase(server.database.url);
      await pushRecords(member, laterRecords);
      pageBeforeRestore = await pullPage(member);
      await restoreDump(dump);
    });

    it('should report a new epoch to a cursor that the sequence has reached again', async () => {
      const { cursor, epoch } = pageBeforeRestore;
      await pushRecords(owner, createItemRecords(laterRecords.length));

      const { body: page } = await requestWait(member, {
        since: cursor,
        epoch,
      });

      expect(page.cursor).toBe(cursor);
      expect(page.epoch).not.toBe(epoch);
    });

    it('should report another epoch after a second restore of the dump', async () => {
      const { epoch: restoredEpoch } = await pullPage(member);

      await restoreDump(dump);

      const { epoch } = await pullPage(member);
      expect([pageBeforeRestore.epoch, restoredEpoch]).not.toContain(epoch);
    });

    it('should converge when the member pulls from 0 and pushes all its records', async () => {
      const { cursor, epoch } = await pullPage(member, 0);

      await pushRecords(member, pageBeforeRestore.records, {
        since: cursor,
        epoch,
      });

      expect(await pullRecords(owner)).toEqual([
        ...backedUpRecords,
        ...laterRecords,
      ]);
    });
  });
});
