import { createServer } from 'node:net';
import { Client } from 'pg';
import {
  findFreePort,
  listenOnFreePort,
  LOOPBACK_HOST,
} from '../../../dev/server/freePort';
import { setUpTestServer } from '../../test/test-server';
import { isDatabaseUnavailableError } from './connection-error';

function getConnectionError(port: number): Promise<unknown> {
  return new Client({ host: LOOPBACK_HOST, port })
    .connect()
    .catch(error => error);
}

describe('isDatabaseUnavailableError', () => {
  const server = setUpTestServer();

  it('should be true for a refused connection', async () => {
    const error = await getConnectionError(await findFreePort());

    expect(isDatabaseUnavailableError(error)).toBe(true);
  });

  it('should be true for a connection that closes without a reply', async () => {
    const closingServer = createServer(socket => socket.resume().end());

    const error = await getConnectionError(
      await listenOnFreePort(closingServer),
    );
    closingServer.close();

    expect(isDatabaseUnavailableError(error)).toBe(true);
  });

  it.each([
    [true, 'SET LOCAL statement_timeout = 1; SELECT pg_sleep(10)'],
    [true, 'SELECT pg_terminate_backend(pg_backend_pid())'],
    [false, 'SELECT 1 / 0'],
  ])('should be %s for the error of %j', async (isExpected, sql) => {
    const queryError = await server.dataSource
      .transaction(manager => manager.query(sql))
      .catch(error => error);

    expect(isDatabaseUnavailableError(queryError)).toBe(isExpected);
  });
});
