import type { Response } from 'supertest';
import {
  createMember,
  createOwner,
  createProUser,
  createUser,
  expirePro,
  type TestUser,
} from '../../test/factories';
import { setUpTestServer } from '../../test/test-server';
import { EntitlementsService } from './entitlements.service';

describe('entitlements', () => {
  const server = setUpTestServer();

  describe('GET /entitlement', () => {
    it('should report the free tier for a new user', async () => {
      const { client } = await createUser(server);

      const response = await client.get('/entitlement');

      expect(response.body).toMatchObject({ pro: false, plan: 'none' });
    });

    it('should report an active plan', async () => {
      const { client } = await createProUser(server);

      const response = await client.get('/entitlement');

      expect(response.body).toMatchObject({ pro: true, plan: 'monthly' });
    });

    it('should report the free tier after the plan expires', async () => {
      const user = await createProUser(server);
      await expirePro(server, user);

      const response = await user.client.get('/entitlement');

      expect(response.body).toMatchObject({ pro: false, plan: 'none' });
    });
  });

  describe('a route that requires Pro', () => {
    const PRO_REQUIRED_ERROR = { statusCode: 402, code: 'pro_required' };
    // This server has no AI endpoint, so a request that passes the guard gets this error.
    const HANDLER_ERROR = { code: 'ai_unavailable' };

    function requestRecipes({ client }: TestUser): Promise<Response> {
      return client.post('/ai/recipes').send({ itemNames: ['Milk'] });
    }

    it('should reject a free user while another user has Pro', async () => {
      await createOwner(server);
      const user = await createUser(server);

      const response = await requestRecipes(user);

      expect(response.body).toMatchObject(PRO_REQUIRED_ERROR);
    });

    it("should authorize a member through the owner's Pro", async () => {
      const member = await createMember(server, await createOwner(server));

      const response = await requestRecipes(member);

      expect(response.body).toMatchObject(HANDLER_ERROR);
    });

    it("should reject a member after the owner's Pro expires", async () => {
      const owner = await createOwner(server);
      const member = await createMember(server, owner);
      await expirePro(server, owner);

      const response = await requestRecipes(member);

      expect(response.body).toMatchObject(PRO_REQUIRED_ERROR);
    });

    it("should not authorize the owner through a member's Pro", async () => {
      const owner = await createOwner(server);
      const member = await createMember(server, owner);
      await server.app
        .get(EntitlementsService)
        .setPlan(member.userId, 'yearly');
      await expirePro(server, owner);

      const response = await requestRecipes(owner);

      expect(response.body).toMatchObject(PRO_REQUIRED_ERROR);
    });
  });
});
