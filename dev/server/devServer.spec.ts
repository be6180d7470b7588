import supertest from 'supertest';
import { signInWithMailbox } from './devApi';
import { type IsolatedServer, startIsolatedServer } from './serverProcess';

describe('dev server', () => {
  let server: IsolatedServer;

  beforeAll(async () => {
    server = await startIsolatedServer();
  });

  afterAll(() => server.stop());

  it('should serve the latest message sent to an address', async () => {
    await supertest(server.url)
      .post('/auth/code')
      .send({ email: 'olive@example.test' });

    const response = await supertest(server.url).get(
      '/dev/mailbox?email=olive@example.test',
    );

    expect(response.text).toMatch(
      /^{"text":"Your Stillgood sign-in code is \d{6}/,
    );
  });

  it('should reply 404 for an address without messages', async () => {
    const response = await supertest(server.url).get(
      '/dev/mailbox?email=unknown@example.test',
    );

    expect(response.status).toBe(404);
  });

  it("should set the caller's plan", async () => {
    const { token, userId } = await signInWithMailbox(
      server.url,
      'max@example.test',
    );

    const response = await supertest(server.url)
      .post('/dev/entitlement')
      .auth(token, { type: 'bearer' })
      .send({ plan: 'weekly' });

    expect(response.body).toMatchObject({ userId, pro: true, plan: 'weekly' });
  });
});
