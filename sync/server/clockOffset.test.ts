import { setTestClock } from '../../test-utils/clock';
import { estimateClockOffsetMs } from './clockOffset';

const HOUR_MS = 3_600_000;

describe('estimateClockOffsetMs', () => {
  it.each([
    ['ignore a clock that is 10 s behind', 10_000, 0, 0, 0],
    ['detect a clock that is behind', HOUR_MS, 0, 0, HOUR_MS],
    ['detect a clock that is ahead', -HOUR_MS, 0, 0, -HOUR_MS],
    ['detect a corrected clock', 1000, HOUR_MS, 0, 0],
    [
      'keep the stored offset for a late reply',
      60_000,
      60_000,
      HOUR_MS,
      60_000,
    ],
  ])(
    'should %s',
    (
      _description,
      actualOffsetMs,
      storedOffsetMs,
      delayMs,
      expectedOffsetMs,
    ) => {
      setTestClock('2027-01-07T11:00');
      const requestedAtMs = Date.now() - delayMs;
      const serverTime = new Date(requestedAtMs + actualOffsetMs).toISOString();

      expect(
        estimateClockOffsetMs({ serverTime, requestedAtMs }, storedOffsetMs),
      ).toBe(expectedOffsetMs);
    },
  );

  it('should detect a clock that was set back during the request', () => {
    setTestClock('2027-01-07T11:00');
    const requestedAtMs = Date.now() + HOUR_MS;
    const serverTime = new Date(requestedAtMs).toISOString();

    expect(estimateClockOffsetMs({ serverTime, requestedAtMs }, 0)).toBe(
      HOUR_MS,
    );
  });
});
