import notifee from '@notifee/react-native';
import { Platform } from 'react-native';
import {
  check,
  checkNotifications,
  openSettings,
  request,
  requestNotifications,
  type PermissionStatus,
} from 'react-native-permissions';
import { NativePermissionService } from './nativePermissionService';

jest.mock('react-native', () => ({ Platform: {} }));
jest.mock('@notifee/react-native', () => ({ isChannelBlocked: jest.fn() }));
jest.mock('react-native-permissions', () => ({
  PERMISSIONS: {
    ANDROID: { RECORD_AUDIO: 'RECORD_AUDIO' },
    IOS: { MICROPHONE: 'MICROPHONE', SPEECH_RECOGNITION: 'SPEECH_RECOGNITION' },
  },
  check: jest.fn(),
  checkNotifications: jest.fn(),
  openSettings: jest.fn(),
  request: jest.fn(),
  requestNotifications: jest.fn(),
}));

const permissionService = new NativePermissionService();

beforeEach(() => jest.resetAllMocks());

describe('NativePermissionService on iOS', () => {
  beforeEach(() => {
    Platform.OS = 'ios';
  });

  it.each<[PermissionStatus, PermissionStatus, string]>([
    ['granted', 'granted', 'granted'],
    ['granted', 'denied', 'requestable'],
    ['granted', 'blocked', 'blocked'],
    ['blocked', 'granted', 'blocked'],
  ])(
    'should combine microphone %s with speech recognition %s into %s',
    async (microphoneStatus, speechStatus, expectedStatus) => {
      jest
        .mocked(check)
        .mockResolvedValueOnce(microphoneStatus)
        .mockResolvedValueOnce(speechStatus);

      expect(await permissionService.checkPermission('microphone')).toBe(
        expectedStatus,
      );
    },
  );

  it('should not prompt for speech recognition after the microphone is denied', async () => {
    jest.mocked(request).mockResolvedValue('blocked');

    await permissionService.requestPermission('microphone');

    expect(jest.mocked(request).mock.calls).toEqual([['MICROPHONE']]);
  });
});

describe('NativePermissionService on Android', () => {
  beforeEach(() => {
    Platform.OS = 'android';
  });

  it('should request only RECORD_AUDIO for the microphone', async () => {
    jest.mocked(request).mockResolvedValue('granted');

    await permissionService.requestPermission('microphone');

    expect(jest.mocked(request).mock.calls).toEqual([['RECORD_AUDIO']]);
  });

  it.each([
    [32, 'blocked'],
    [33, 'requestable'],
  ])(
    'should report disabled notifications on API level %d as %s',
    async (apiLevel, expectedStatus) => {
      Platform.Version = apiLevel;
      jest
        .mocked(checkNotifications)
        .mockResolvedValue({ status: 'denied', settings: {} });

      expect(await permissionService.checkPermission('notifications')).toBe(
        expectedStatus,
      );
    },
  );

  it('should report blocked when only the reminder channel is disabled', async () => {
    jest
      .mocked(checkNotifications)
      .mockResolvedValue({ status: 'granted', settings: {} });
    jest.mocked(notifee.isChannelBlocked).mockResolvedValue(true);

    expect(await permissionService.checkPermission('notifications')).toBe(
      'blocked',
    );
  });
});

describe('requestNotificationsOrOpenSettings', () => {
  function mockSystem({
    platform,
    checkedStatus,
    requestedStatus,
    hasRationale = false,
  }) {
    Platform.OS = platform;
    Platform.Version = 33;
    jest
      .mocked(checkNotifications)
      .mockResolvedValue({ status: checkedStatus });
    jest
      .mocked(requestNotifications)
      .mockImplementation(async (_options, showRationale) => {
        if (hasRationale) {
          await showRationale();
        }
        return { status: requestedStatus };
      });
  }

  it.each([
    ['the iOS prompt', { platform: 'ios', requestedStatus: 'blocked' }],
    [
      'the first Android prompt',
      { platform: 'android', requestedStatus: 'denied' },
    ],
    [
      'the second Android prompt',
      { platform: 'android', requestedStatus: 'blocked', hasRationale: true },
    ],
  ])(
    'should not open settings after a denial at %s',
    async (_description, system) => {
      mockSystem({ ...system, checkedStatus: 'denied' });

      await permissionService.requestNotificationsOrOpenSettings();

      expect(openSettings).not.toHaveBeenCalled();
    },
  );

  it.each([
    ['ios', 'blocked'],
    ['android', 'denied'],
  ])(
    'should open settings when %s shows no prompt after a check returns %s',
    async (platform, checkedStatus) => {
      mockSystem({ platform, checkedStatus, requestedStatus: 'blocked' });

      await permissionService.requestNotificationsOrOpenSettings();

      expect(openSettings).toHaveBeenCalledWith('notifications');
    },
  );
});
