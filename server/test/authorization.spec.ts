import type { Response } from 'supertest';
import {
  createMember,
  createOwner,
  removeMember,
  type TestMember,
} from './factories';
import { createItemRecord } from './records';
import {
  ALL_ROUTES,
  AUTHENTICATED_ROUTES,
  createRouteRequest,
  HOUSEHOLD_ROUTES,
  OWNER_ROUTES,
  type Route,
} from './routes';
import { setUpTestServer, type TestClient } from './test-server';

const UNAUTHORIZED_ERROR = { statusCode: 401, code: 'unauthorized' };
const NON_MEMBER_ERROR = { statusCode: 403, code: 'membership_revoked' };

/** Sends a query and a body that are valid for every household route. */
function callRoute(
  client: TestClient,
  route: Route,
  owner: TestMember,
): Promise<Response> {
  const { householdId } = owner;
  return createRouteRequest(client, route, owner)
    .query({ householdId, since: 0 })
    .send({ householdId, name: 'Renamed', records: [] });
}

describe('authorization', () => {
  const server = setUpTestServer();
  let owner: TestMember;

  beforeAll(async () => {
    owner = await createOwner(server);
  });

  it('should serve only the routes that these tests cover', () => {
    const { stack } = server.app.getHttpAdapter().getInstance().router;

    const servedRoutes = stack.flatMap(({ route }) =>
      route ? [{ method: route.stack[0].method, path: route.path }] : [],
    );

    expect(new Set(servedRoutes)).toEqual(new Set(ALL_ROUTES));
  });

  describe.each(AUTHENTICATED_ROUTES)('$method $path', route => {
    it('should reject a missing token', async () => {
      const response = await callRoute(server.createClient(), route, owner);

      expect(response.body).toMatchObject(UNAUTHORIZED_ERROR);
    });

    it('should reject an unknown token', async () => {
      const response = await callRoute(
        server.createClient('unknown'),
        route,
        owner,
      );

      expect(response.body).toMatchObject(UNAUTHORIZED_ERROR);
    });
  });

  describe.each(HOUSEHOLD_ROUTES)('$method $path', route => {
    it('should reject the owner of another household', async () => {
      const otherOwner = await createOwner(server);

      const response = await callRoute(otherOwner.client, route, owner);

      expect(response.body).toMatchObject(NON_MEMBER_ERROR);
    });

    it('should reject a removed member', async () => {
      const member = await createMember(server, owner);
      await removeMember(owner, member.userId);

      const response = await callRoute(member.client, route, owner);

      expect(response.body).toMatchObject(NON_MEMBER_ERROR);
    });

    it('should reject a member of a deleted household', async () => {
      const formerOwner = await createOwner(server);
      const member = await createMember(server, formerOwner);
      await formerOwner.client.delete(`/households/${formerOwner.householdId}`);

      const response = await callRoute(member.client, route, formerOwner);

      expect(response.body).toMatchObject(NON_MEMBER_ERROR);
    });
  });

  describe.each(OWNER_ROUTES)('$method $path', route => {
    it('should reject a member who is not the owner', async () => {
      const member = await createMember(server, owner);

      const response = await callRoute(member.client, route, owner);

      expect(response.body).toMatchObject({
        statusCode: 403,
        code: 'owner_required',
      });
    });
  });

  it('should authorize a push by the householdId in its body', async () => {
    const otherOwner = await createOwner(server);

    const response = await otherOwner.client
      .post('/sync/push')
      .query({ householdId: otherOwner.householdId })
      .send({ householdId: owner.householdId, records: [createItemRecord()] });

    expect(response.body).toMatchObject(NON_MEMBER_ERROR);
  });

  it('should authorize a pull by the householdId in its query', async () => {
    const otherOwner = await createOwner(server);

    const response = await otherOwner.client
      .get('/sync/pull')
      .query({ householdId: owner.householdId, since: 0 })
      .send({ householdId: otherOwner.householdId });

    expect(response.body).toMatchObject(NON_MEMBER_ERROR);
  });
});
