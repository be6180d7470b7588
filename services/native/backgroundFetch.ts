import BackgroundFetch from 'react-native-background-fetch';
import { nativeLogger } from './nativeLogger';

/** The shortest interval that both platforms allow. */
const FETCH_INTERVAL_MINUTES = 15;

/** Runs `task` periodically in the background, when the OS allows it. */
export async function registerBackgroundTask(
  task: () => Promise<void>,
): Promise<void> {
  async function runTask(taskId: string): Promise<void> {
    try {
      await task();
    } catch (error) {
      nativeLogger.logError('runBackgroundTask', error);
    } finally {
      BackgroundFetch.finish(taskId);
    }
  }

  // Android runs this task after the app has been terminated.
  BackgroundFetch.registerHeadlessTask(
    async ({ taskId, timeout: hasTimedOut }) => {
      if (hasTimedOut) {
        BackgroundFetch.finish(taskId);
      } else {
        await runTask(taskId);
      }
    },
  );

  try {
    await BackgroundFetch.configure(
      {
        minimumFetchInterval: FETCH_INTERVAL_MINUTES,
        stopOnTerminate: false,
        startOnBoot: true,
        enableHeadless: true,
      },
      taskId => void runTask(taskId),
      timedOutTaskId => BackgroundFetch.finish(timedOutTaskId),
    );
  } catch (error) {
    // iOS rejects when Background App Refresh is off. The app then syncs only in the foreground.
    nativeLogger.logError('BackgroundFetch.configure', error);
  }
}
