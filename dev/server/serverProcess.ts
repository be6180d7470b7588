import { spawn, type ChildProcess } from 'node:child_process';
import { once } from 'node:events';
import { join } from 'node:path';
import { setTimeout as delay } from 'node:timers/promises';
import type { Environment } from '../../server/src/config/server-config';
import { createTemporaryDatabase } from './databases';
import { findFreePort, LOOPBACK_HOST } from './freePort';

const SERVER_DIRECTORY = join(__dirname, '../../server');

const DEV_SERVER_ARGUMENTS = [
  '-r',
  'ts-node/register',
  '../dev/server/main.ts',
];
const STARTUP_TIMEOUT_MS = 120_000;
const HEALTH_POLL_INTERVAL_MS = 100;

export interface ServerProcess {
  url: string;
  pid?: number;
  /** Sends `signal` (default SIGTERM) and resolves when the process has exited. */
  stop: (signal?: NodeJS.Signals) => Promise<void>;
}

interface IsolatedServer {
  url: string;
  databaseUrl: string;
  /** Stops the process and drops its database. */
  stop: () => Promise<void>;
}

function isRunning(child: ChildProcess): boolean {
  return child.exitCode === null && child.signalCode === null;
}

async function stopProcess(
  child: ChildProcess,
  signal?: NodeJS.Signals,
): Promise<void> {
  if (isRunning(child)) {
    child.kill(signal);
    await once(child, 'exit');
  }
}

function isHealthy(serverUrl: string): Promise<boolean> {
  return fetch(`${serverUrl}/health`).then(
    response => response.ok,
    () => false,
  );
}

async function waitUntilHealthy(
  child: ChildProcess,
  serverUrl: string,
): Promise<void> {
  const deadline = Date.now() + STARTUP_TIMEOUT_MS;
  while (!(await isHealthy(serverUrl))) {
    if (!isRunning(child)) {
      throw new Error(
        `Server exited during startup with status ${child.exitCode}`,
      );
    }
    if (Date.now() > deadline) {
      await stopProcess(child, 'SIGKILL');
      throw new Error(`Server did not start within ${STARTUP_TIMEOUT_MS} ms`);
    }
    await delay(HEALTH_POLL_INTERVAL_MS);
  }
}

/** Runs `node` with `nodeArguments` in server/, on a free loopback port, and waits for `/health`. */
async function startServerProcess(
  environment: Environment,
  nodeArguments: string[] = DEV_SERVER_ARGUMENTS,
): Promise<ServerProcess> {
  const port = environment.PORT ?? String(await findFreePort());
  const url = `http://${LOOPBACK_HOST}:${port}`;
  const child = spawn(process.execPath, nodeArguments, {
    cwd: SERVER_DIRECTORY,
    // Not inherited, so that a developer's AI_* or other settings cannot affect a test.
    env: { PUBLIC_URL: url, ...environment, HOST: LOOPBACK_HOST, PORT: port },
    stdio: ['ignore', 'ignore', 'inherit'],
  });
  await waitUntilHealthy(child, url);
  return { url, pid: child.pid, stop: signal => stopProcess(child, signal) };
}

/** Starts the dev server in a child process, on a new database. */
export async function startIsolatedServer(
  environment: Environment = {},
): Promise<IsolatedServer> {
  const database = await createTemporaryDatabase();
  try {
    const server = await startServerProcess({
      ...environment,
      DATABASE_URL: database.url,
    });
    return {
      url: server.url,
      databaseUrl: database.url,
      // SIGKILL, since a graceful stop waits for open browser connections.
      stop: () => server.stop('SIGKILL').then(database.drop),
    };
  } catch (error) {
    await database.drop();
    throw error;
  }
}

/** Starts the output of `npm run build`, with the Node.js options of `npm start`. */
export function startProductionServer(
  environment: Environment,
): Promise<ServerProcess> {
  return startServerProcess(
    {
      MAIL_FROM: 'sign-in@stillgood.test',
      RATE_LIMIT_PER_MINUTE: '1000000',
      SIGN_IN_RATE_LIMIT_PER_MINUTE: '1000000',
      SIGN_IN_MAIL_LIMIT_PER_HOUR: '1000000',
      ...environment,
    },
    [
      '--enable-source-maps',
      '--max-old-space-size=1024',
      'dist/server/src/main.js',
    ],
  );
}
