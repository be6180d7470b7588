// Above the request timeout, so that latency is never mistaken for a wrong clock.
const CLOCK_TOLERANCE_MS = 15_000;

export interface ReplyTimes {
  serverTime: string;
  /** When the request started, by this device's clock. */
  requestedAtMs: number;
}

/**
 * Returns the server's time minus this device's. The server read its clock between `requestedAtMs` and now,
 * which are hours apart if the app was suspended, so an offset within that range stays unchanged.
 */
export function estimateClockOffsetMs(
  { serverTime, requestedAtMs }: ReplyTimes,
  storedOffsetMs: number,
): number {
  const minOffsetMs = Date.parse(serverTime) - Date.now();
  // requestedAtMs is in the future when the clock has been set back during the request.
  const maxOffsetMs =
    Date.parse(serverTime) - Math.min(requestedAtMs, Date.now());
  const isPlausibleOffset = (offsetMs: number): boolean =>
    offsetMs > minOffsetMs - CLOCK_TOLERANCE_MS &&
    offsetMs < maxOffsetMs + CLOCK_TOLERANCE_MS;
  return [storedOffsetMs, 0].find(isPlausibleOffset) ?? maxOffsetMs;
}
