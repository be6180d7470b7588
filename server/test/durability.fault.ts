import { setTimeout as delay } from 'node:timers/promises';
import { runConcurrently } from './concurrency';
import { connectMember, createOwner } from './factories';
import {
  canRestartPostgres,
  restartPostgres,
  setUpServerProcesses,
} from './faults';
import { createItemRecords, pullPage, pushRecords } from './records';
import { setUpTestServer } from './test-server';

const WRITER_COUNT = 16;
const KILL_COUNT = 20;
const WRITE_INTERVAL_MS = 200;

jest.setTimeout(300_000);

describe('Production server under faults', () => {
  const testServer = setUpTestServer();
  const startProcess = setUpServerProcesses(testServer);
  let owner;
  let serverProcesses;

  /** Repeats `sendRequest` until it succeeds, as the app does. */
  async function retryRequest(clientIndex, sendRequest) {
    while (true) {
      const { url } = serverProcesses[clientIndex % serverProcesses.length];
      try {
        return await sendRequest(connectMember(owner, url));
      } catch {
        await delay(100);
      }
    }
  }

  /** Pushes and pulls concurrently while `injectFault` runs. Returns the ids that each side saw. */
  async function runTraffic(injectFault) {
    const pushedIds = [];
    const pulledIds = [];
    let isRunning = true;
    let cursor = 0;

    async function pushBatches(writerIndex) {
      do {
        const records = createItemRecords(10);
        await retryRequest(writerIndex, member => pushRecords(member, records));
        pushedIds.push(...records.map(record => record.id));
      } while (isRunning);
    }

    async function pullPages() {
      let page;
      do {
        page = await retryRequest(0, member => pullPage(member, cursor));
        pulledIds.push(...page.records.map(record => record.id));
        cursor = page.cursor;
      } while (isRunning || page.hasMore);
    }

    const traffic = Promise.all([
      runConcurrently(WRITER_COUNT, pushBatches),
      pullPages(),
    ]);
    await injectFault();
    isRunning = false;
    await traffic;
    await pullPages();
    return { pushedIds: pushedIds.sort(), pulledIds: pulledIds.sort() };
  }

  beforeEach(async () => {
    owner = await createOwner(testServer);
    serverProcesses = [await startProcess()];
  });

  it('should deliver every record once across 20 SIGKILLs during pushes', async () => {
    const { pushedIds, pulledIds } = await runTraffic(async () => {
      for (let killIndex = 0; killIndex < KILL_COUNT; killIndex += 1) {
        await delay(WRITE_INTERVAL_MS);
        await serverProcesses[0].stop('SIGKILL');
        serverProcesses[0] = await startProcess(
          new URL(serverProcesses[0].url).port,
        );
      }
    });

    expect(pulledIds).toEqual(pushedIds);
  });

  it('should deliver every record once with two processes', async () => {
    serverProcesses.push(await startProcess());

    const { pushedIds, pulledIds } = await runTraffic(() => delay(5000));

    expect(pulledIds).toEqual(pushedIds);
  });

  const itWithRestartCommand = canRestartPostgres() ? it : it.skip;
  itWithRestartCommand(
    'should deliver every record once across a PostgreSQL restart',
    async () => {
      const { pushedIds, pulledIds } = await runTraffic(async () => {
        await delay(WRITE_INTERVAL_MS);
        await restartPostgres();
        await delay(WRITE_INTERVAL_MS);
      });

      expect(pulledIds).toEqual(pushedIds);
    },
  );
});
