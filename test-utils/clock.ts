import { setImmediate } from 'node:timers/promises';

/** Installs fake timers at `localDateTime`, such as `2027-01-07T11:00`, in the process's time zone. */
export function setTestClock(localDateTime: string): void {
  jest.useFakeTimers({ now: new Date(localDateTime) });
}

/** Resolves once store listeners have finished all work that needs no timer or network. */
export function waitForListeners(): Promise<void> {
  return setImmediate();
}

/** Freezes `Date` at `instant` and leaves the timers real, as HTTP requests need. */
export function setTestDate(instant: string | number): void {
  jest.useFakeTimers({
    now: new Date(instant),
    doNotFake: [
      'hrtime',
      'nextTick',
      'performance',
      'queueMicrotask',
      'setImmediate',
      'clearImmediate',
      'setInterval',
      'clearInterval',
      'setTimeout',
      'clearTimeout',
    ],
  });
}
