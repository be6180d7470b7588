import notifee, { EventType, type Event } from '@notifee/react-native';
import { registerReminderPressListener } from './reminderPresses';

jest.mock('@notifee/react-native', () =>
  jest.requireActual<object>('@notifee/react-native/jest-mock'),
);

const PRESS_DETAIL = {
  notification: { id: '2027-01-08', data: { payload: 'item-1' } },
  pressAction: { id: 'default' },
};

function emitEvent(
  source: 'onForegroundEvent' | 'onBackgroundEvent',
  event: Event,
): void {
  const [[observer]] = jest.mocked(notifee[source]).mock.calls;
  void observer(event);
}

describe('registerReminderPressListener', () => {
  const listener = jest.fn();

  beforeEach(() => {
    jest.clearAllMocks();
    jest.mocked(notifee.getInitialNotification).mockResolvedValue(null);
  });

  it.each(['onForegroundEvent', 'onBackgroundEvent'] as const)(
    'should report the payload of a press from %s',
    async source => {
      await registerReminderPressListener(listener);

      emitEvent(source, { type: EventType.PRESS, detail: PRESS_DETAIL });

      expect(listener.mock.calls).toEqual([['item-1']]);
    },
  );

  it('should report the payload of the press that launched the app', async () => {
    jest.mocked(notifee.getInitialNotification).mockResolvedValue(PRESS_DETAIL);

    await registerReminderPressListener(listener);

    expect(listener.mock.calls).toEqual([['item-1']]);
  });

  it('should report a launch press once when it also arrives as an event', async () => {
    jest.mocked(notifee.getInitialNotification).mockResolvedValue(PRESS_DETAIL);
    await registerReminderPressListener(listener);

    emitEvent('onForegroundEvent', {
      type: EventType.PRESS,
      detail: PRESS_DETAIL,
    });

    expect(listener).toHaveBeenCalledTimes(1);
  });

  it('should ignore a delivery', async () => {
    await registerReminderPressListener(listener);

    emitEvent('onForegroundEvent', {
      type: EventType.DELIVERED,
      detail: PRESS_DETAIL,
    });

    expect(listener).not.toHaveBeenCalled();
  });

  it('should report a press on a reminder without a payload', async () => {
    await registerReminderPressListener(listener);

    emitEvent('onForegroundEvent', {
      type: EventType.PRESS,
      detail: { notification: { id: '2027-01-08' } },
    });

    expect(listener.mock.calls).toEqual([[undefined]]);
  });
});
