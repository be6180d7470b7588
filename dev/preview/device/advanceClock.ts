const DAY_MS = 24 * 60 * 60 * 1000;

/** Makes `Date.now()` and `new Date()` run `dayCount` days ahead of the system clock. */
export function advanceClock(dayCount: number): void {
  const getSystemTime = Date.now;
  Date.now = (): number => getSystemTime() + dayCount * DAY_MS;
  globalThis.Date = new Proxy(Date, {
    construct: (SystemDate, dateArguments, newTarget): object =>
      Reflect.construct(
        SystemDate,
        dateArguments.length === 0 ? [Date.now()] : dateArguments,
        newTarget,
      ) as object,
  });
}
