import { createEmail } from '../../test/factories';
import { signIn } from '../../test/sign-in';
import { setUpTestServer } from '../../test/test-server';
import { SessionEntity } from './entities/session.entity';

describe('sessions', () => {
  const server = setUpTestServer();

  it('should authenticate a token as its user', async () => {
    const { token, userId } = await signIn(server, createEmail());

    const response = await server.createClient(token).get('/entitlement');

    expect(response.body).toMatchObject({ userId });
  });

  it('should not store the token in plain text', async () => {
    const { token, userId } = await signIn(server, createEmail());

    const session = await server.dataSource.manager.findOneByOrFail(
      SessionEntity,
      { userId },
    );

    expect(JSON.stringify(session)).not.toContain(token);
  });

  it('should revoke the token on sign-out', async () => {
    const { token } = await signIn(server, createEmail());
    const client = server.createClient(token);

    await client.delete('/auth/session').expect(204);

    const response = await client.get('/entitlement');
    expect(response.status).toBe(401);
  });

  it('should omit reason for a token that was revoked by sign-out', async () => {
    const { token } = await signIn(server, createEmail());
    const client = server.createClient(token);

    await client.delete('/auth/session').expect(204);

    const response = await client.get('/entitlement');
    expect(response.body).not.toHaveProperty('reason');
  });

  it("should keep the user's other sessions on sign-out", async () => {
    const email = createEmail();
    const phoneSession = await signIn(server, email);
    const tabletSession = await signIn(server, email);

    await server
      .createClient(phoneSession.token)
      .delete('/auth/session')
      .expect(204);

    const response = await server
      .createClient(tabletSession.token)
      .get('/entitlement');
    expect(response.status).toBe(200);
  });
});

describe('sessions with an unreachable database', () => {
  const server = setUpTestServer();

  it('should reply 503, since a 401 would sign the app out', async () => {
    const { token } = await signIn(server, createEmail());
    await server.database.drop();

    const response = await server.createClient(token).get('/entitlement');

    expect(response.body).toMatchObject({
      statusCode: 503,
      code: 'database_unavailable',
    });
  });
});
