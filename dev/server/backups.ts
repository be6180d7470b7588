import { execFile } from 'node:child_process';
import { promisify } from 'node:util';

const runProgram = promisify(execFile);

/** Returns the output of `pg_dump`, which must be on PATH. */
export async function dumpDatabase(databaseUrl: string): Promise<Buffer> {
  const { stdout } = await runProgram(
    'pg_dump',
    ['--format=custom', databaseUrl],
    {
      encoding: 'buffer',
      maxBuffer: Infinity,
    },
  );
  return stdout;
}

/** Replaces the database's content with `dump`, by the command in docs/deployment.md. */
export async function restoreDatabase(
  databaseUrl: string,
  dump: Buffer,
): Promise<void> {
  const restorePromise = runProgram('pg_restore', [
    '--single-transaction',
    '--clean',
    '--if-exists',
    '--no-owner',
    `--dbname=${databaseUrl}`,
  ]);
  restorePromise.child.stdin?.end(dump);
  await restorePromise;
}
