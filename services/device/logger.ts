/** Writes to this device's log only. */
export interface Logger {
  logError(operationName: string, error: unknown): void;
}

/** Omits the message of `error`, which can contain an item or member name. */
export function formatLogEntry(operationName: string, error: unknown): string {
  if (!(error instanceof Error)) {
    return `${operationName} failed: thrown ${typeof error}`;
  }
  const code = 'code' in error ? ` ${String(error.code)}` : '';
  const frames =
    error.stack?.replace(error.message, '').match(/^\s+at .*/gm) ?? [];
  return [`${operationName} failed: ${error.name}${code}`, ...frames].join(
    '\n',
  );
}
