import { createEmail, createInvite, createOwner } from '../../test/factories';
import { createItemRecord } from '../../test/records';
import { postVerifyRequest, requestCode } from '../../test/sign-in';
import { setUpTestServer } from '../../test/test-server';

describe('request log', () => {
  const server = setUpTestServer();

  function getLogText(): string {
    return server.logLines.join('');
  }

  function getLatestLogEntry(): unknown {
    return JSON.parse(server.logLines[server.logLines.length - 1]);
  }

  it('should record the method, route pattern and status as JSON', async () => {
    await server.createClient().get('/invites/unknown');

    expect(getLatestLogEntry()).toMatchObject({
      req: { method: 'GET' },
      res: { route: '/invites/:token', statusCode: 404 },
    });
  });

  it('should omit sign-in credentials', async () => {
    const email = createEmail();
    const code = await requestCode(server, email);

    await postVerifyRequest(server, { email, code });

    expect(getLogText()).not.toContain(email);
    expect(getLogText()).not.toMatch(new RegExp(`\\b${code}\\b`));
  });

  it('should omit tokens', async () => {
    const owner = await createOwner(server);
    const invite = await createInvite(owner);

    await owner.client.get(`/invites/${invite.token}`);

    expect(getLogText()).not.toContain(owner.token);
    expect(getLogText()).not.toContain(invite.token);
  });

  describe('after a failed query', () => {
    beforeAll(async () => {
      const owner = await createOwner(server);
      await server.dataSource.query(
        'ALTER TABLE sync_records ADD CHECK (false)',
      );
      await owner.client
        .post('/sync/push')
        .send({
          householdId: owner.householdId,
          records: [createItemRecord({}, { name: 'Gorgonzola' })],
        })
        .expect(500);
    });

    it('should record the PostgreSQL error code', () => {
      expect(getLatestLogEntry()).toMatchObject({
        err: { cause: { code: '23514' } },
      });
    });

    it('should omit item names', () => {
      expect(getLogText()).not.toContain('Gorgonzola');
    });
  });
});
