import notifee, {
  EventType,
  type Event,
  type Notification,
} from '@notifee/react-native';

/** Calls `listener` once for each reminder that the user taps, including the one that launched the app. */
export async function registerReminderPressListener(
  listener: (payload: string | undefined) => void,
): Promise<void> {
  // A tap that launches the app arrives both as an event and as the initial notification.
  const pressedIds = new Set<string | undefined>();

  function handlePress({ id, data }: Notification = {}): void {
    if (!pressedIds.has(id)) {
      pressedIds.add(id);
      listener(typeof data?.payload === 'string' ? data.payload : undefined);
    }
  }

  function handleEvent({ type, detail }: Event): void {
    if (type === EventType.PRESS) {
      handlePress(detail.notification);
    }
  }

  notifee.onForegroundEvent(handleEvent);
  notifee.onBackgroundEvent(async event => handleEvent(event));

  const initialNotification = await notifee.getInitialNotification();
  if (initialNotification) {
    handlePress(initialNotification.notification);
  }
}
