import {
  QueryRunnerAlreadyReleasedError,
  QueryRunnerProviderAlreadyReleasedError,
} from 'typeorm';
import { z } from 'zod';

// A refused connection to a host with several addresses has a code and an empty message.
const driverErrorSchema = z.object({
  message: z.string(),
  code: z.string().default(''),
  severity: z.string().optional(),
});

const SOCKET_ERROR_CODES = [
  'EAI_AGAIN',
  'ECONNREFUSED',
  'ECONNRESET',
  'EHOSTUNREACH',
  'ENETUNREACH',
  'ENOTFOUND',
  'EPIPE',
  'ETIMEDOUT',
];

const TRANSIENT_SQLSTATE_PREFIXES = [
  '08', // connection_exception
  '40', // transaction_rollback, which includes a deadlock
  '53', // insufficient_resources
  '55P03', // lock_not_available
  '57', // operator_intervention, which includes a statement timeout
];

// The pg package gives these errors no code.
const LOST_CONNECTION_MESSAGE_PATTERN =
  /^(Connection terminated|timeout exceeded when trying to connect|Client .* is not queryable)/;

/** True if the query may succeed later. Mail and AI requests wrap their own socket errors, so any other is PostgreSQL's. */
export function isDatabaseUnavailableError(error: unknown): boolean {
  const driverError = driverErrorSchema.safeParse(error).data;
  if (!driverError) {
    return false;
  }
  const { code, message, severity } = driverError;
  return (
    // PostgreSQL refused or ended the session.
    severity === 'FATAL' ||
    SOCKET_ERROR_CODES.includes(code) ||
    TRANSIENT_SQLSTATE_PREFIXES.some(prefix => code.startsWith(prefix)) ||
    LOST_CONNECTION_MESSAGE_PATTERN.test(message) ||
    // TypeORM releases a transaction's query runner when its connection fails.
    error instanceof QueryRunnerAlreadyReleasedError ||
    error instanceof QueryRunnerProviderAlreadyReleasedError
  );
}

/** Returns an error that names the host and the reason, without the credentials in `databaseUrl`. */
export function createConnectionError(
  databaseUrl: string,
  cause: unknown,
): Error {
  const driverError = driverErrorSchema.safeParse(cause).data;
  const reason = driverError?.message || driverError?.code;
  return new Error(
    `Cannot connect to PostgreSQL at ${new URL(databaseUrl).host} (${reason}). ` +
      'Start PostgreSQL, or set DATABASE_URL to its address.',
    { cause },
  );
}
