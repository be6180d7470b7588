import { createUser } from '../../server/test/factories';
import { postCodeRequest } from '../../server/test/sign-in';
import { TestServer } from '../../server/test/test-server';
import { DevModule } from './devModule';

describe('/dev routes', () => {
  const server = new TestServer((config, mailbox) =>
    DevModule.forRoot(config, mailbox),
  );

  beforeAll(() => server.start({}));

  afterAll(() => server.stop());

  it('should serve the latest message sent to an address', async () => {
    await postCodeRequest(server, 'olive@example.test');

    const response = await server
      .createClient()
      .get('/dev/mailbox?email=olive@example.test');

    expect(response.text).toMatch(
      /^{"text":"Your Stillgood sign-in code is \d{6}/,
    );
  });

  it('should reply 404 for an address without messages', async () => {
    const response = await server
      .createClient()
      .get('/dev/mailbox?email=unknown@example.test');

    expect(response.status).toBe(404);
  });

  it("should set the caller's plan", async () => {
    const { client, userId } = await createUser(server);

    const response = await client
      .post('/dev/entitlement')
      .send({ plan: 'weekly' });

    expect(response.body).toMatchObject({ userId, pro: true, plan: 'weekly' });
  });
});
