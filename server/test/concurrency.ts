import { setTimeout as delay } from 'node:timers/promises';

const POLL_INTERVAL_MS = 5;
const POLL_TIMEOUT_MS = 20_000;

/** Starts `callCount` calls of `operation` concurrently and returns their results. */
export function runConcurrently<Result>(
  callCount: number,
  operation: (callIndex: number) => Promise<Result>,
): Promise<Result[]> {
  return Promise.all(
    Array.from({ length: callCount }, (_, callIndex) => operation(callIndex)),
  );
}

export async function waitUntil(
  predicate: () => boolean | Promise<boolean>,
): Promise<void> {
  const signal = AbortSignal.timeout(POLL_TIMEOUT_MS);
  while (!(await predicate())) {
    await delay(POLL_INTERVAL_MS, undefined, { signal });
  }
}
