import { WAIT_TIMEOUT_MS } from '../../../shared/api/sync';
import {
  createMember,
  createOwner,
  createSession,
  removeMember,
  type TestMember,
} from '../../test/factories';
import { createItemRecord, pullPage, pushRecords } from '../../test/records';
import { setUpTestServer } from '../../test/test-server';
import { openWait, requestWait } from '../../test/waits';

// Shorter than a wait, so that a missed notification fails its test.
jest.setTimeout(WAIT_TIMEOUT_MS - 1000);

describe('GET /sync/wait when the household changes', () => {
  const server = setUpTestServer();
  const ownerOnlyPage = { members: [{ role: 'owner' }] };
  let owner: TestMember;
  let member: TestMember;

  beforeEach(async () => {
    owner = await createOwner(server);
    member = await createMember(server, owner);
  });

  function renameHousehold(householdId: string) {
    return owner.client
      .patch(`/households/${householdId}`)
      .send({ name: 'Cottage' });
  }

  describe.each([
    [
      'a member joins',
      () => createMember(server, owner),
      { members: [{ role: 'owner' }, { role: 'member' }, { role: 'member' }] },
    ],
    [
      'a member leaves',
      () => removeMember(member, member.userId),
      ownerOnlyPage,
    ],
    [
      'the owner removes a member',
      () => removeMember(owner, member.userId),
      ownerOnlyPage,
    ],
    [
      'a member deletes their account',
      () => member.client.delete('/account'),
      ownerOnlyPage,
    ],
    [
      'the owner renames it',
      () => renameHousehold(owner.householdId),
      { household: { name: 'Cottage' } },
    ],
    [
      'the owner renames it by an uppercase id',
      () => renameHousehold(owner.householdId.toUpperCase()),
      { household: { name: 'Cottage' } },
    ],
  ])('%s', (_description, changeHousehold, expectedPage) => {
    it('should end an open wait', async () => {
      const { responsePromise } = await openWait(server, owner);

      await changeHousehold();

      expect((await responsePromise).body).toMatchObject(expectedPage);
    });

    it('should end the next wait', async () => {
      const { cursor } = await pullPage(owner);

      await changeHousehold();

      const response = await requestWait(owner, { since: cursor });
      expect(response.body).toMatchObject(expectedPage);
    });
  });

  it.each([
    ['removes the member', () => removeMember(owner, member.userId)],
    [
      'deletes the household',
      () => owner.client.delete(`/households/${owner.householdId}`),
    ],
    ['deletes their account', () => owner.client.delete('/account')],
  ])(
    "should end a member's wait with 403 when the owner %s",
    async (_description, revokeMembership) => {
      const { responsePromise } = await openWait(server, member);

      await revokeMembership();

      expect((await responsePromise).body).toMatchObject({
        statusCode: 403,
        code: 'membership_revoked',
      });
    },
  );

  it('should end a wait with account_deleted when another device deletes the account', async () => {
    const { responsePromise } = await openWait(
      server,
      await createSession(server, owner),
    );

    await owner.client.delete('/account');

    expect((await responsePromise).body).toMatchObject({
      statusCode: 401,
      reason: 'account_deleted',
    });
  });

  it('should deliver no record to a session that was revoked during the wait', async () => {
    const { responsePromise } = await openWait(server, member);

    await member.client.delete('/auth/session');
    await pushRecords(owner, [createItemRecord()]);

    expect((await responsePromise).body).toMatchObject({
      statusCode: 401,
      code: 'unauthorized',
    });
  });
});
