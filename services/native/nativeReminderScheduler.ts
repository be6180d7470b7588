import notifee, { AndroidStyle, TriggerType } from '@notifee/react-native';
import escapeHtml from 'lodash/escape';
import { Platform } from 'react-native';
import type { ReminderScheduler } from '../device/reminderScheduler';

export const REMINDER_CHANNEL_ID = 'expiry-reminders';

/** Notifee parses notification text as HTML on Android. */
function escapeText(text: string): string {
  return Platform.OS === 'android' ? escapeHtml(text) : text;
}

export class NativeReminderScheduler implements ReminderScheduler {
  async schedule(
    id: string,
    date: Date,
    title: string,
    body: string = '',
    payload?: string,
  ): Promise<void> {
    // Idempotent on Android and a no-op on iOS.
    await notifee.createChannel({
      id: REMINDER_CHANNEL_ID,
      name: 'Expiry reminders',
      sound: 'default',
    });

    // Reusing an id replaces its trigger. Cancelling it first would race with this call.
    await notifee.createTriggerNotification(
      {
        id,
        title: escapeText(title),
        body: escapeText(body),
        data: payload === undefined ? {} : { payload },
        android: {
          channelId: REMINDER_CHANNEL_ID,
          smallIcon: 'ic_notification',
          pressAction: { id: 'default' },
          style: body
            ? { type: AndroidStyle.BIGTEXT, text: escapeText(body) }
            : undefined,
        },
        ios: { sound: 'default' },
      },
      // Uses WorkManager. With `alarmManager`, Android can end the process before Notifee posts the notification.
      { type: TriggerType.TIMESTAMP, timestamp: date.getTime() },
    );
  }

  cancel(id: string): Promise<void> {
    return notifee.cancelTriggerNotification(id);
  }

  getScheduledIds(): Promise<string[]> {
    return notifee.getTriggerNotificationIds();
  }
}
