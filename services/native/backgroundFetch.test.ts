import BackgroundFetch from 'react-native-background-fetch';
import { registerBackgroundTask } from './backgroundFetch';

jest.mock('react-native-background-fetch', () => ({
  configure: jest.fn(),
  finish: jest.fn(),
  registerHeadlessTask: jest.fn(),
}));

const TASK_ID = 'react-native-background-fetch';

function emitFetchEvent(hasTimedOut: boolean): void {
  const [[, onEvent, onTimeout]] = jest.mocked(BackgroundFetch.configure).mock
    .calls;
  const handler = hasTimedOut ? onTimeout : onEvent;
  handler?.(TASK_ID);
}

function emitHeadlessEvent(hasTimedOut: boolean): void {
  const [[headlessTask]] = jest.mocked(BackgroundFetch.registerHeadlessTask)
    .mock.calls;
  void headlessTask({ taskId: TASK_ID, timeout: hasTimedOut });
}

function runSlowTask(): Promise<void> {
  return new Promise(resolve => setTimeout(resolve, 5000));
}

describe('registerBackgroundTask', () => {
  beforeEach(() => {
    jest.useFakeTimers();
    jest.clearAllMocks();
    jest.spyOn(console, 'info').mockImplementation();
  });

  describe.each([
    ['a running app', emitFetchEvent],
    ['a terminated Android app', emitHeadlessEvent],
  ])('in %s', (_description, emitEvent) => {
    it('should finish only after the task completes', async () => {
      await registerBackgroundTask(runSlowTask);

      emitEvent(false);

      await jest.advanceTimersByTimeAsync(4999);
      expect(BackgroundFetch.finish).not.toHaveBeenCalled();
      await jest.advanceTimersByTimeAsync(1);
      expect(BackgroundFetch.finish).toHaveBeenCalledWith(TASK_ID);
    });

    it('should finish when the task rejects', async () => {
      await registerBackgroundTask(() =>
        Promise.reject(new Error('sync failed')),
      );

      emitEvent(false);
      await jest.advanceTimersByTimeAsync(0);

      expect(BackgroundFetch.finish).toHaveBeenCalledWith(TASK_ID);
    });

    it('should finish immediately on a timeout', async () => {
      await registerBackgroundTask(runSlowTask);
      emitEvent(false);

      emitEvent(true);

      expect(BackgroundFetch.finish).toHaveBeenCalledWith(TASK_ID);
    });
  });

  it('should resolve when Background App Refresh is disabled', async () => {
    jest
      .mocked(BackgroundFetch.configure)
      .mockRejectedValueOnce(new Error('1'));

    await expect(registerBackgroundTask(runSlowTask)).resolves.toBeUndefined();
  });
});
