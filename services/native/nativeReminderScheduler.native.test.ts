import { NativeModules } from 'react-native';
import { NativeReminderScheduler } from './nativeReminderScheduler';

// Replaces only the native module, so Notifee's Android validators check each notification.
jest.mock('@notifee/react-native', () => {
  const reactNative =
    jest.requireActual<typeof import('react-native')>('react-native');
  reactNative.Platform.OS = 'android';
  reactNative.NativeModules.NotifeeApiModule = {
    ANDROID_API_LEVEL: 36,
    createChannel: jest.fn().mockResolvedValue(undefined),
    createTriggerNotification: jest.fn().mockResolvedValue(undefined),
    addListener: jest.fn(),
    removeListeners: jest.fn(),
  };
  return jest.requireActual<object>('@notifee/react-native');
});

const { createChannel, createTriggerNotification } =
  NativeModules.NotifeeApiModule as Record<string, jest.Mock>;
const REMINDER_DATE = new Date('2027-01-08T09:00');

describe('NativeReminderScheduler', () => {
  const scheduler = new NativeReminderScheduler();

  beforeEach(() => {
    jest.useFakeTimers({ now: new Date('2027-01-07T11:00') });
    jest.clearAllMocks();
  });

  it.each([undefined, '', 'Milk, Eggs'])(
    'should schedule a notification for body %p',
    async body => {
      await scheduler.schedule(
        '2027-01-08',
        REMINDER_DATE,
        '2 items expire soon',
        body,
      );

      expect(createTriggerNotification.mock.calls).toMatchObject([
        [
          { id: '2027-01-08', title: '2 items expire soon' },
          { timestamp: REMINDER_DATE.getTime() },
        ],
      ]);
    },
  );

  it('should post to the channel that it creates', async () => {
    await scheduler.schedule(
      '2027-01-08',
      REMINDER_DATE,
      'Milk: use within 2 days',
    );

    const [[channel]] = createChannel.mock.calls;
    const [[notification]] = createTriggerNotification.mock.calls;
    expect(notification.android.channelId).toBe(channel.id);
  });

  it('should escape item names, which Android renders as HTML', async () => {
    await scheduler.schedule(
      '2027-01-08',
      REMINDER_DATE,
      'M&Ms <large> expires today',
    );

    const [[notification]] = createTriggerNotification.mock.calls;
    expect(notification.title).toBe('M&amp;Ms &lt;large&gt; expires today');
  });

  it('should reject a date that is not in the future', async () => {
    const result = scheduler.schedule(
      '2027-01-07',
      new Date(),
      'Milk expires today',
    );

    await expect(result).rejects.toThrow('must be in the future');
  });

  it('should not use AlarmManager', async () => {
    await scheduler.schedule('2027-01-08', REMINDER_DATE, 'Milk expires today');

    const [[, trigger]] = createTriggerNotification.mock.calls;
    expect(trigger.alarmManager).toBeUndefined();
  });

  it('should store the payload in the notification', async () => {
    await scheduler.schedule(
      '2027-01-08',
      REMINDER_DATE,
      'Milk expires today',
      undefined,
      '["item-1"]',
    );

    const [[notification]] = createTriggerNotification.mock.calls;
    expect(notification.data).toEqual({ payload: '["item-1"]' });
  });
});
