import { once } from 'node:events';
import { request } from 'node:http';
import { setTimeout as delay } from 'node:timers/promises';
import { WAIT_TIMEOUT_MS } from '../../shared/api/sync';
import { waitUntil } from './concurrency';
import { connectMember, createOwner } from './factories';
import {
  canRestartPostgres,
  restartPostgres,
  setUpServerProcesses,
} from './faults';
import { createItemRecord, pullPage, pushRecords } from './records';
import { setUpTestServer } from './test-server';
import { requestWait } from './waits';

const WAIT_REGISTRATION_DELAY_MS = 500;

// Shorter than a wait, so that a missed notification fails its test.
jest.setTimeout(WAIT_TIMEOUT_MS - 1000);

describe('Open requests to a production server under faults', () => {
  const testServer = setUpTestServer();
  const startProcess = setUpServerProcesses(testServer);
  const record = createItemRecord();
  let serverProcess;
  let owner;

  beforeEach(async () => {
    serverProcess = await startProcess();
    owner = connectMember(await createOwner(testServer), serverProcess.url);
  });

  async function startWait() {
    const responsePromise = requestWait(owner, { since: 0 });
    await delay(WAIT_REGISTRATION_DELAY_MS);
    return { responsePromise };
  }

  it('should deliver a push that another process received', async () => {
    const otherProcess = await startProcess();
    const { responsePromise } = await startWait();

    await pushRecords(connectMember(owner, otherProcess.url), [record]);

    expect((await responsePromise).body.records).toEqual([record]);
  });

  it('should answer a wait on SIGTERM', async () => {
    const { responsePromise } = await startWait();

    await serverProcess.stop('SIGTERM');

    expect((await responsePromise).body).toMatchObject({
      records: [],
      cursor: 0,
    });
  });

  it('should exit on SIGTERM during a stalled upload', async () => {
    const upload = request(`${serverProcess.url}/sync/push`, {
      method: 'POST',
      headers: { 'Content-Type': 'application/json', Expect: '100-continue' },
    });
    await once(upload, 'continue');
    upload.write('{"records": [');
    const errorPromise = once(upload, 'error');

    await serverProcess.stop('SIGTERM');

    expect(await errorPromise).toMatchObject([{ code: 'ECONNRESET' }]);
  });

  const describeWithRestartCommand = canRestartPostgres()
    ? describe
    : describe.skip;
  describeWithRestartCommand('across a PostgreSQL restart', () => {
    it('should deliver a push from another process to a wait that stayed open', async () => {
      const otherProcess = await startProcess();
      const { responsePromise } = await startWait();

      await restartPostgres();
      await pushRecords(connectMember(owner, otherProcess.url), [record]);

      expect((await responsePromise).body.records).toEqual([record]);
    });

    it('should keep the epoch', async () => {
      const { epoch } = await pullPage(owner);

      await restartPostgres();

      expect(await pullPage(owner)).toMatchObject({ epoch });
    });

    it('should reply only 200 or 503', async () => {
      const statuses = new Set();
      let hasRestarted = false;

      await Promise.all([
        restartPostgres().then(() => (hasRestarted = true)),
        waitUntil(async () => {
          statuses.add((await owner.client.get('/households')).status);
          return hasRestarted;
        }),
      ]);

      expect(statuses).toEqual(new Set([200, 503]));
    });
  });
});
