import { exec } from 'node:child_process';
import { promisify } from 'node:util';
import {
  startProductionServer,
  type ServerProcess,
} from '../../dev/server/serverProcess';
import type { TestServer } from './test-server';

const { POSTGRES_RESTART_COMMAND = '' } = process.env;

export function canRestartPostgres(): boolean {
  return POSTGRES_RESTART_COMMAND !== '';
}

export async function restartPostgres(): Promise<void> {
  await promisify(exec)(POSTGRES_RESTART_COMMAND);
}

/** Returns a function that starts a production process on the database of `testServer`. The process ends with the test. */
export function setUpServerProcesses(
  testServer: TestServer,
): (port?: string) => Promise<ServerProcess> {
  const serverProcesses: ServerProcess[] = [];
  afterEach(() =>
    Promise.all(
      serverProcesses
        .splice(0)
        .map(serverProcess => serverProcess.stop('SIGKILL')),
    ),
  );
  return async port => {
    const serverProcess = await startProductionServer({
      DATABASE_URL: testServer.database.url,
      SMTP_URL: testServer.mailbox.smtpUrl,
      PORT: port,
    });
    serverProcesses.push(serverProcess);
    return serverProcess;
  };
}
