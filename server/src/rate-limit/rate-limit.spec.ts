import type { Response } from 'supertest';
import { runConcurrently } from '../../test/concurrency';
import { createEmail, createOwner, createUser } from '../../test/factories';
import { createItemRecord, pushRecords } from '../../test/records';
import { countResponses } from '../../test/responses';
import { setUpTestServer, type TestServer } from '../../test/test-server';
import { requestWait } from '../../test/waits';

function postForwardedCodeRequest(
  server: TestServer,
  clientAddress: string,
): Promise<Response> {
  return server
    .createClient()
    .post('/auth/code')
    .set('X-Forwarded-For', clientAddress)
    .send({ email: createEmail() });
}

const RATE_LIMITED_ERROR = { statusCode: 429, code: 'rate_limited' };
const LIMITS = {
  SIGN_IN_RATE_LIMIT_PER_MINUTE: '2',
  RATE_LIMIT_PER_MINUTE: '3',
};

describe('rate limits', () => {
  const server = setUpTestServer(() => LIMITS);

  it('should limit code requests per IP regardless of X-Forwarded-For', async () => {
    await runConcurrently(2, () =>
      postForwardedCodeRequest(server, '127.0.0.2'),
    );

    const response = await postForwardedCodeRequest(server, '127.0.0.3');

    expect(response.body).toMatchObject(RATE_LIMITED_ERROR);
  });

  it('should limit a signed-in user', async () => {
    const { client } = await createUser(server);
    await runConcurrently(3, () => client.get('/entitlement').expect(200));

    const response = await client.get('/entitlement');

    expect(response.body).toMatchObject(RATE_LIMITED_ERROR);
  });

  it('should allow five times as many waits as other requests', async () => {
    const owner = await createOwner(server);
    await pushRecords(owner, [createItemRecord()]);

    const responses = await runConcurrently(16, () =>
      requestWait(owner, { since: 0 }),
    );

    expect(countResponses(responses, 200)).toBe(15);
  });

  it('should not limit another user at the same IP', async () => {
    const limitedUser = await createUser(server);
    const otherUser = await createUser(server);
    await runConcurrently(4, () => limitedUser.client.get('/entitlement'));

    const response = await otherUser.client.get('/entitlement');

    expect(response.status).toBe(200);
  });
});

describe('rate limits behind a trusted proxy', () => {
  const server = setUpTestServer(() => ({
    ...LIMITS,
    TRUSTED_PROXY_COUNT: '1',
  }));

  it('should count each forwarded IP separately', async () => {
    await runConcurrently(3, () =>
      postForwardedCodeRequest(server, '127.0.0.2'),
    );

    const response = await postForwardedCodeRequest(server, '127.0.0.3');

    expect(response.status).toBe(204);
  });
});
