import { execFile } from 'node:child_process';
import { join } from 'node:path';
import { promisify } from 'node:util';
import { createProUser, createUser } from '../../test/factories';
import { setUpTestServer } from '../../test/test-server';
import { grantEntitlement } from './grant-entitlement';

describe('grantEntitlement', () => {
  const server = setUpTestServer();

  it('should grant the plan through npm run entitlement:grant', async () => {
    const user = await createUser(server);

    await promisify(execFile)(
      'npm',
      ['run', 'entitlement:grant', '--', user.email, 'yearly'],
      {
        cwd: join(__dirname, '../..'),
        env: { ...process.env, DATABASE_URL: server.database.url },
      },
    );

    const response = await user.client.get('/entitlement');
    expect(response.body).toMatchObject({ pro: true, plan: 'yearly' });
  });

  it('should revoke Pro for the plan "none"', async () => {
    const user = await createProUser(server);

    await grantEntitlement(server.dataSource, [user.email, 'none']);

    const response = await user.client.get('/entitlement');
    expect(response.body).toMatchObject({ pro: false });
  });

  it('should reject an address without an account', async () => {
    await expect(
      grantEntitlement(server.dataSource, ['unknown@example.test', 'yearly']),
    ).rejects.toThrow('No account has email unknown@example.test');
  });

  it('should reject an unknown plan with the usage', async () => {
    await expect(
      grantEntitlement(server.dataSource, ['user@example.test', 'lifetime']),
    ).rejects.toThrow('EMAIL weekly|monthly|yearly|none');
  });
});
