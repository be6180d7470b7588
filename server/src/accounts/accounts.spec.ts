import { randomUUID } from 'node:crypto';
import {
  createEmail,
  createMember,
  createOwner,
  createUser,
} from '../../test/factories';
import { createItemRecord, pullRecords, pushRecords } from '../../test/records';
import { postVerifyRequest, requestCode, signIn } from '../../test/sign-in';
import { setUpTestServer } from '../../test/test-server';

describe('accounts', () => {
  const server = setUpTestServer();

  describe('user id', () => {
    it('should adopt cloudAccountId on first sign-in', async () => {
      const cloudAccountId = randomUUID();

      const { userId } = await signIn(server, createEmail(), cloudAccountId);

      expect(userId).toBe(cloudAccountId);
    });

    it('should generate an id when cloudAccountId belongs to another user', async () => {
      const otherUser = await createUser(server);

      const { userId } = await signIn(server, createEmail(), otherUser.userId);

      expect(userId).not.toBe(otherUser.userId);
    });

    it('should ignore cloudAccountId on a later sign-in', async () => {
      const user = await createUser(server);

      const { userId } = await signIn(server, user.email, randomUUID());

      expect(userId).toBe(user.userId);
    });

    it.each(['..', 'a/b', 'a\0b', ''])(
      'should reject the cloudAccountId %j',
      async cloudAccountId => {
        const email = createEmail();
        const code = await requestCode(server, email);

        const response = await postVerifyRequest(server, {
          email,
          code,
          cloudAccountId,
        });

        expect(response.body).toMatchObject({
          statusCode: 400,
          code: 'invalid_request',
        });
      },
    );
  });

  describe('DELETE /account', () => {
    it("should reject the user's other sessions with account_deleted", async () => {
      const user = await createUser(server);
      const otherSession = await signIn(server, user.email);

      await user.client.delete('/account').expect(204);

      const response = await server
        .createClient(otherSession.token)
        .get('/entitlement');
      expect(response.body).toMatchObject({
        statusCode: 401,
        code: 'unauthorized',
        reason: 'account_deleted',
      });
    });

    it('should let the address create a new account', async () => {
      const user = await createUser(server);
      await user.client.delete('/account').expect(204);

      const { userId } = await signIn(server, user.email);

      expect(userId).not.toBe(user.userId);
    });

    it("should delete an owner's household", async () => {
      const owner = await createOwner(server);
      const member = await createMember(server, owner);

      await owner.client.delete('/account').expect(204);

      const response = await member.client.get('/households');
      expect(response.body).toEqual([]);
    });

    it('should keep the records that a member added', async () => {
      const owner = await createOwner(server);
      const member = await createMember(server, owner);
      const record = createItemRecord();
      await pushRecords(member, [record]);

      await member.client.delete('/account').expect(204);

      expect(await pullRecords(owner)).toEqual([record]);
    });
  });
});
