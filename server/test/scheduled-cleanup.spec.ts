import { SchedulerRegistry } from '@nestjs/schedule';
import { MailCounterEntity } from '../src/auth/entities/mail-counter.entity';
import { SignInCodeEntity } from '../src/auth/entities/sign-in-code.entity';
import { addDaysToNow } from '../src/common/time';
import {
  createEmail,
  createInvite,
  createOwner,
  createUser,
  setInviteExpiry,
} from './factories';
import { postCodeRequest } from './sign-in';
import { setUpTestServer } from './test-server';

describe('scheduled cleanup', () => {
  const server = setUpTestServer();
  const yesterday = addDaysToNow(-1);

  async function runScheduledJobs(): Promise<void> {
    for (const job of server.app
      .get(SchedulerRegistry)
      .getCronJobs()
      .values()) {
      await job.fireOnTick();
    }
  }

  describe('sign-in codes', () => {
    let email: string;

    beforeEach(async () => {
      email = createEmail();
      await postCodeRequest(server, email);
    });

    it('should delete an expired code', async () => {
      const { manager } = server.dataSource;
      await manager.update(
        SignInCodeEntity,
        { email },
        { expiresAt: yesterday },
      );

      await runScheduledJobs();

      expect(await manager.existsBy(SignInCodeEntity, { email })).toBe(false);
    });

    it('should keep a valid code', async () => {
      const { manager } = server.dataSource;

      await runScheduledJobs();

      expect(await manager.existsBy(SignInCodeEntity, { email })).toBe(true);
    });

    it('should delete a mail counter whose window has ended', async () => {
      const { manager } = server.dataSource;
      await manager.update(
        MailCounterEntity,
        { recipient: email },
        { windowEndsAt: yesterday },
      );

      await runScheduledJobs();

      expect(
        await manager.existsBy(MailCounterEntity, { recipient: email }),
      ).toBe(false);
    });

    it('should keep a mail counter until its window ends', async () => {
      const { manager } = server.dataSource;

      await runScheduledJobs();

      expect(
        await manager.existsBy(MailCounterEntity, { recipient: email }),
      ).toBe(true);
    });
  });

  it.each([
    { dayCount: 729, expectedReason: 'account_deleted' },
    { dayCount: 731, expectedReason: undefined },
  ])(
    'should reply with reason $expectedReason $dayCount days after an account is deleted',
    async ({ dayCount, expectedReason }) => {
      const { client } = await createUser(server);
      await client.delete('/account').expect(204);
      await server.dataSource.query(
        'UPDATE deleted_account_tokens SET expires_at = expires_at - make_interval(days => $1)',
        [dayCount],
      );

      await runScheduledJobs();

      const response = await client.get('/entitlement').expect(401);
      expect(response.body.reason).toBe(expectedReason);
    },
  );

  it('should delete an invite that expired over 30 days ago', async () => {
    const { token } = await createInvite(await createOwner(server));
    await setInviteExpiry(server, token, addDaysToNow(-31));

    await runScheduledJobs();

    const response = await server.createClient().get(`/invites/${token}`);
    expect(response.status).toBe(404);
  });

  it('should keep an invite that expired recently', async () => {
    const { token } = await createInvite(await createOwner(server));
    await setInviteExpiry(server, token, yesterday);

    await runScheduledJobs();

    const response = await server.createClient().get(`/invites/${token}`);
    expect(response.status).toBe(410);
  });
});
