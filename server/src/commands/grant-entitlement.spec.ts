import { execFile } from 'node:child_process';
import { join } from 'node:path';
import { promisify } from 'node:util';
import { createProUser, createUser } from '../../test/factories';
import { setUpTestServer } from '../../test/test-server';

describe('npm run entitlement:grant', () => {
  const server = setUpTestServer();

  async function runGrantCommand(email: string, plan: string): Promise<void> {
    await promisify(execFile)(
      'npm',
      ['run', 'entitlement:grant', '--', email, plan],
      {
        cwd: join(__dirname, '../..'),
        env: { ...process.env, DATABASE_URL: server.database.url },
      },
    );
  }

  it('should grant the plan', async () => {
    const user = await createUser(server);

    await runGrantCommand(user.email, 'yearly');

    const response = await user.client.get('/entitlement');
    expect(response.body).toMatchObject({ pro: true, plan: 'yearly' });
  });

  it('should revoke Pro for the plan "none"', async () => {
    const user = await createProUser(server);

    await runGrantCommand(user.email, 'none');

    const response = await user.client.get('/entitlement');
    expect(response.body).toMatchObject({ pro: false });
  });

  it('should fail for an address without an account', async () => {
    await expect(
      runGrantCommand('unknown@example.test', 'yearly'),
    ).rejects.toThrow('No account has email unknown@example.test');
  });

  it('should print the usage for an unknown plan', async () => {
    await expect(
      runGrantCommand('user@example.test', 'lifetime'),
    ).rejects.toThrow('EMAIL weekly|monthly|yearly|none');
  });
});
