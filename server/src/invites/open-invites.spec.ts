import { randomUUID } from 'node:crypto';
import {
  openInvitesReplySchema,
  type InviteReply,
} from '../../../shared/api/households';
import {
  acceptInvite,
  createInvite,
  createMember,
  createOwner,
  createUser,
  expirePro,
  removeMember,
  setInviteExpiry,
  type TestMember,
} from '../../test/factories';
import { setUpTestServer } from '../../test/test-server';
import { addDaysToNow } from '../common/time';

const CANCELLED_ERROR = { statusCode: 410, code: 'invite_cancelled' };

async function listInviteIds({
  client,
  householdId,
}: TestMember): Promise<string[]> {
  const response = await client.get(`/households/${householdId}/invites`);
  return openInvitesReplySchema.parse(response.body).map(({ id }) => id);
}

function cancelInvite({ client, householdId }: TestMember, inviteId: string) {
  return client.delete(`/households/${householdId}/invites/${inviteId}`);
}

describe('open invites', () => {
  const server = setUpTestServer();
  let owner: TestMember;
  let member: TestMember;
  let invite: InviteReply;

  beforeEach(async () => {
    owner = await createOwner(server);
    member = await createMember(server, owner);
    invite = await createInvite(owner);
  });

  describe('GET /households/:id/invites', () => {
    it('should list an unused invite without its token', async () => {
      const response = await owner.client.get(
        `/households/${owner.householdId}/invites`,
      );

      expect(response.body).toEqual([
        {
          id: invite.id,
          createdAt: expect.any(String),
          expiresAt: invite.expiresAt,
        },
      ]);
    });

    it('should list the oldest invite first', async () => {
      const laterInvite = await createInvite(owner);

      expect(await listInviteIds(owner)).toEqual([invite.id, laterInvite.id]);
    });

    it('should omit an expired invite', async () => {
      await setInviteExpiry(server, invite.token, addDaysToNow(-1));

      expect(await listInviteIds(owner)).toEqual([]);
    });

    it('should not require Pro', async () => {
      await expirePro(server, owner);

      expect(await listInviteIds(owner)).toEqual([invite.id]);
    });
  });

  describe('DELETE /households/:id/invites/:inviteId', () => {
    it('should cancel only the named invite', async () => {
      const otherInvite = await createInvite(owner);

      await cancelInvite(owner, invite.id);

      expect(await listInviteIds(owner)).toEqual([otherInvite.id]);
    });

    it('should not require Pro', async () => {
      await expirePro(server, owner);

      expect((await cancelInvite(owner, invite.id)).status).toBe(204);
    });

    it('should succeed when it is repeated', async () => {
      await cancelInvite(owner, invite.id);

      expect((await cancelInvite(owner, invite.id)).status).toBe(204);
    });

    it('should succeed for an unknown id', async () => {
      expect((await cancelInvite(owner, randomUUID())).status).toBe(204);
    });

    it('should reject a malformed id', async () => {
      expect((await cancelInvite(owner, 'not-a-uuid')).status).toBe(400);
    });

    it("should not cancel another household's invite", async () => {
      await cancelInvite(await createOwner(server), invite.id);

      expect(await listInviteIds(owner)).toEqual([invite.id]);
    });
  });

  describe('a cancelled invite', () => {
    beforeEach(() => cancelInvite(owner, invite.id));

    it.each([
      ['a new user', createUser],
      ['the owner of another household', createOwner],
    ])(
      'should reject %s with invite_cancelled',
      async (_description, createCaller) => {
        const response = await acceptInvite(
          await createCaller(server),
          invite.token,
        );

        expect(response.body).toMatchObject(CANCELLED_ERROR);
      },
    );

    it('should report the cancellation on its page', async () => {
      const response = await server
        .createClient()
        .get(`/invites/${invite.token}`)
        .expect(410);

      expect(response.text).toContain('This invite was cancelled');
    });
  });

  describe('when a membership ends', () => {
    it('should reject a removed member who has an older unused token', async () => {
      await removeMember(owner, member.userId);

      const response = await acceptInvite(member, invite.token);

      expect(response.body).toMatchObject(CANCELLED_ERROR);
    });

    it('should keep the invites when the member leaves', async () => {
      await removeMember(member, member.userId);

      expect(await listInviteIds(owner)).toEqual([invite.id]);
    });

    it('should keep a later invite when the removal is repeated', async () => {
      await removeMember(owner, member.userId);
      const laterInvite = await createInvite(owner);

      await removeMember(owner, member.userId);

      expect(await listInviteIds(owner)).toEqual([laterInvite.id]);
    });
  });
});
