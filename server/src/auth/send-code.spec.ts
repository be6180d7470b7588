import { runConcurrently } from '../../test/concurrency';
import { createEmail, createUser } from '../../test/factories';
import { countResponses } from '../../test/responses';
import {
  postCodeRequest,
  postVerifyRequest,
  requestCode,
  signIn,
} from '../../test/sign-in';
import { setUpTestServer } from '../../test/test-server';
import { addDaysToNow } from '../common/time';
import { MailCounterEntity } from './entities/mail-counter.entity';

describe('POST /auth/code', () => {
  const server = setUpTestServer();

  it('should mail a six-digit code', async () => {
    const email = createEmail();

    await postCodeRequest(server, email);

    expect(server.mailbox.getLatestText(email)).toMatch(/code is \d{6}\./);
  });

  it('should reply the same whether or not the account exists', async () => {
    const { email } = await createUser(server);

    const existingAccountResponse = await postCodeRequest(server, email);
    const newAccountResponse = await postCodeRequest(server, createEmail());

    expect(existingAccountResponse.status).toBe(204);
    expect(newAccountResponse.status).toBe(204);
  });

  it.each([
    'name',
    'a@example.test, b@example.test',
    'a@example.test\r\nBcc: b@example.test',
    `${'a'.repeat(250)}@example.test`,
  ])('should reject the address %j', async email => {
    const response = await postCodeRequest(server, email);

    expect(response.status).toBe(400);
  });

  it('should send an address at most 5 codes under concurrent requests', async () => {
    const email = createEmail();

    const responses = await runConcurrently(12, () =>
      postCodeRequest(server, email),
    );

    expect(countResponses(responses, 204)).toBe(5);
    expect(countResponses(responses, 429)).toBe(7);
  });

  it('should keep the latest code valid after a rate-limited request', async () => {
    const email = createEmail();
    await runConcurrently(4, () => postCodeRequest(server, email));
    const code = await requestCode(server, email);

    await postCodeRequest(server, email);

    const response = await postVerifyRequest(server, { email, code });
    expect(response.status).toBe(200);
  });

  it('should allow another code after the fifth is used', async () => {
    const email = createEmail();
    await runConcurrently(4, () => postCodeRequest(server, email));
    await signIn(server, email);

    const response = await postCodeRequest(server, email);

    expect(response.status).toBe(204);
  });

  it('should allow 5 more codes after the rate-limit window ends', async () => {
    const email = createEmail();
    await runConcurrently(5, () => postCodeRequest(server, email));
    await server.dataSource.manager.update(
      MailCounterEntity,
      { recipient: email },
      { windowEndsAt: addDaysToNow(-1) },
    );

    const responses = await runConcurrently(6, () =>
      postCodeRequest(server, email),
    );

    expect(countResponses(responses, 204)).toBe(5);
  });
});

describe('POST /auth/code with SIGN_IN_MAIL_LIMIT_PER_HOUR=6', () => {
  const server = setUpTestServer(() => ({ SIGN_IN_MAIL_LIMIT_PER_HOUR: '6' }));

  beforeEach(() => server.dataSource.manager.clear(MailCounterEntity));

  async function requestRefusedCodes(
    email: string,
    requestCount: number,
  ): Promise<void> {
    server.mailbox.setIsRefusing(true);
    await runConcurrently(requestCount, () => postCodeRequest(server, email));
    server.mailbox.setIsRefusing(false);
  }

  it('should send at most 6 codes under concurrent requests', async () => {
    const responses = await runConcurrently(10, () =>
      postCodeRequest(server, createEmail()),
    );

    expect(countResponses(responses, 204)).toBe(6);
    expect(countResponses(responses, 429)).toBe(4);
  });

  it("should not count an address's rate-limited requests toward the total", async () => {
    const email = createEmail();
    await runConcurrently(10, () => postCodeRequest(server, email));

    const response = await postCodeRequest(server, createEmail());

    expect(response.status).toBe(204);
  });

  it('should not count refused mails toward the total', async () => {
    await requestRefusedCodes(createEmail(), 5);

    const responses = await runConcurrently(6, () =>
      postCodeRequest(server, createEmail()),
    );

    expect(countResponses(responses, 204)).toBe(6);
  });

  it('should send a code after five refused mails to the address', async () => {
    const email = createEmail();
    await requestRefusedCodes(email, 5);

    await postCodeRequest(server, email);

    expect(server.mailbox.getLatestText(email)).toMatch(/code is \d{6}\./);
  });

  it('should keep the delivered code valid after a refused mail', async () => {
    const email = createEmail();
    const code = await requestCode(server, email);

    await requestRefusedCodes(email, 1);

    const response = await postVerifyRequest(server, { email, code });
    expect(response.status).toBe(200);
  });
});

describe('POST /auth/code with the SMTP server stopped', () => {
  const server = setUpTestServer();

  it('should reply 503 mail_unavailable', async () => {
    await server.mailbox.stop();

    const response = await postCodeRequest(server, createEmail());

    expect(response.body).toMatchObject({
      statusCode: 503,
      code: 'mail_unavailable',
    });
  });
});
