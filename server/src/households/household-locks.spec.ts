import noop from 'lodash/noop';
import { runConcurrently, waitUntil } from '../../test/concurrency';
import {
  acceptInvite,
  connectMember,
  createInvite,
  createMember,
  createOwner,
  createUser,
  removeMember,
  type TestMember,
} from '../../test/factories';
import {
  countBlockedQueries,
  lockHousehold,
  waitForBlockedQueries,
} from '../../test/locks';
import { createItemRecord, pullRecords, pushRecords } from '../../test/records';
import { countResponses } from '../../test/responses';
import { setUpTestServer } from '../../test/test-server';
import { HouseholdLocksService } from './household-locks.service';

// More than the pool has connections.
const REQUEST_COUNT = 15;

describe("requests while a household's row is locked", () => {
  const server = setUpTestServer();
  let owner: TestMember;
  let member: TestMember;
  let invitee;
  let invite;
  let householdPath: string;
  let releaseLock;

  beforeEach(async () => {
    owner = await createOwner(server);
    member = await createMember(server, owner);
    invitee = await createUser(server);
    invite = await createInvite(owner);
    householdPath = `/households/${owner.householdId}`;
    releaseLock = await lockHousehold(server, owner.householdId);
  });

  afterEach(async () => {
    jest.restoreAllMocks();
    await releaseLock();
  });

  function sendPush() {
    return member.client
      .post('/sync/push')
      .send({ householdId: member.householdId, records: [createItemRecord()] });
  }

  /** Resolves once every request is queued or blocked. */
  async function startBlockedRequests(sendRequest) {
    const queueSpy = jest.spyOn(
      server.app.get(HouseholdLocksService),
      'runExclusive',
    );
    const responsesPromise = runConcurrently(REQUEST_COUNT, sendRequest);
    await waitUntil(() => queueSpy.mock.calls.length === REQUEST_COUNT);
    await waitForBlockedQueries(server, 1);
    return { responsesPromise };
  }

  it.each([
    ['pushes', sendPush],
    [
      'renames',
      () => owner.client.patch(householdPath).send({ name: 'Cottage' }),
    ],
    ['household deletions', () => owner.client.delete(householdPath)],
    ['member removals', () => removeMember(owner, member.userId)],
    ['invite creations', () => owner.client.post(`${householdPath}/invites`)],
    [
      'invite cancellations',
      () => owner.client.delete(`${householdPath}/invites/${invite.id}`),
    ],
    ['invite acceptances', () => acceptInvite(invitee, invite.token)],
    ['account deletions', () => owner.client.delete('/account')],
  ])(
    'should hold one connection for all %s',
    async (_description, sendRequest) => {
      const { responsesPromise } = await startBlockedRequests(sendRequest);

      const blockedQueryCount = await countBlockedQueries(server);
      await releaseLock();
      await responsesPromise;

      expect(blockedQueryCount).toBe(1);
    },
  );

  it('should serve another household before the blocked pushes time out', async () => {
    const otherOwner = await createOwner(server);
    const { responsesPromise } = await startBlockedRequests(sendPush);

    await pushRecords(otherOwner, [createItemRecord()]);
    await releaseLock();

    expect(countResponses(await responsesPromise, 200)).toBe(REQUEST_COUNT);
  });

  it('should serve a pull of the locked household', async () => {
    expect(await pullRecords(member)).toEqual([]);
  });

  describe('with a lock_timeout of 10 ms', () => {
    const otherServer = setUpTestServer(() => {
      const databaseUrl = new URL(server.database.url);
      databaseUrl.searchParams.set('lock_timeout', '10');
      return { DATABASE_URL: databaseUrl.href };
    });

    it('should reply 503 to every push', async () => {
      member = connectMember(member, otherServer.url);

      const responses = await runConcurrently(REQUEST_COUNT, sendPush);

      expect(countResponses(responses, 503)).toBe(REQUEST_COUNT);
    });
  });
});

describe('HouseholdLocksService', () => {
  beforeEach(() => jest.useFakeTimers());

  afterEach(() => jest.useRealTimers());

  it('should reject an operation that has been queued for 5 s', async () => {
    const locksService = new HouseholdLocksService();
    void locksService.runExclusive('household-1', () => new Promise(noop));
    const errorPromise = locksService
      .runExclusive('household-1', jest.fn())
      .catch(error => error);

    await jest.advanceTimersByTimeAsync(5000);

    expect(await errorPromise).toMatchObject({ code: 'database_unavailable' });
  });
});
