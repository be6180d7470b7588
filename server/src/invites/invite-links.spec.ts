import { runConcurrently } from '../../test/concurrency';
import {
  acceptInvite,
  createInvite,
  createOwner,
  createUser,
  removeMember,
  setInviteExpiry,
  type TestMember,
  type TestUser,
} from '../../test/factories';
import { countResponses } from '../../test/responses';
import { setUpTestServer } from '../../test/test-server';
import { addDaysToNow } from '../common/time';

describe('invite links', () => {
  const server = setUpTestServer();
  let owner: TestMember;
  let user: TestUser;
  let token: string;

  beforeEach(async () => {
    owner = await createOwner(server);
    user = await createUser(server);
    ({ token } = await createInvite(owner));
  });

  describe('POST /invites/:token/accept', () => {
    it('should return the joined household', async () => {
      const response = await acceptInvite(user, token);

      expect(response.body).toMatchObject({
        id: owner.householdId,
        ownerId: owner.userId,
      });
    });

    it('should succeed when the same user retries', async () => {
      await acceptInvite(user, token);

      const response = await acceptInvite(user, token);

      expect(response.status).toBe(200);
    });

    it('should succeed for one of several concurrent users', async () => {
      const users = await runConcurrently(5, () => createUser(server));

      const responses = await runConcurrently(5, userIndex =>
        acceptInvite(users[userIndex], token),
      );

      expect(countResponses(responses, 200)).toBe(1);
      expect(countResponses(responses, 410)).toBe(4);
    });

    it('should reject the used token of a removed member', async () => {
      await acceptInvite(user, token);
      await removeMember(owner, user.userId);

      const response = await acceptInvite(user, token);

      expect(response.body).toMatchObject({
        statusCode: 410,
        code: 'invite_used',
      });
    });

    it('should reject an expired token', async () => {
      await setInviteExpiry(server, token, addDaysToNow(-1));

      const response = await acceptInvite(user, token);

      expect(response.body).toMatchObject({
        statusCode: 410,
        code: 'invite_expired',
      });
    });

    it('should reject an unknown token', async () => {
      const response = await acceptInvite(user, 'unknown');

      expect(response.body).toMatchObject({
        statusCode: 404,
        code: 'invite_not_found',
      });
    });

    it('should reject a member of another household', async () => {
      const otherOwner = await createOwner(server);

      const response = await acceptInvite(otherOwner, token);

      expect(response.body).toMatchObject({
        statusCode: 409,
        code: 'already_in_household',
      });
    });

    it('should leave the token valid after the owner accepts it', async () => {
      await acceptInvite(owner, token);

      const response = await acceptInvite(user, token);

      expect(response.status).toBe(200);
    });
  });

  describe('GET /invites/:token', () => {
    async function getInvitePage(pathToken: string): Promise<string> {
      const response = await server
        .createClient()
        .get(`/invites/${pathToken}`)
        .expect('Content-Type', /html/);
      return response.text;
    }

    it('should link to the app', async () => {
      expect(await getInvitePage(token)).toContain(
        `href="stillgood://invites/${token}"`,
      );
    });

    it('should leave the token valid', async () => {
      await getInvitePage(token);

      const response = await acceptInvite(user, token);

      expect(response.status).toBe(200);
    });

    it('should report a used token', async () => {
      await acceptInvite(user, token);

      expect(await getInvitePage(token)).toContain(
        'This invite has already been used',
      );
    });

    it('should report an expired token', async () => {
      await setInviteExpiry(server, token, addDaysToNow(-1));

      expect(await getInvitePage(token)).toContain('This invite has expired');
    });

    it('should not echo an unknown token', async () => {
      const page = await getInvitePage(encodeURIComponent('"><b>markup'));

      expect(page).not.toContain('markup');
    });
  });
});
