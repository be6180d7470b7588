import notifee from '@notifee/react-native';
import { Platform } from 'react-native';
import {
  check,
  checkNotifications,
  openSettings,
  PERMISSIONS,
  request,
  requestNotifications,
  type NotificationOption,
  type Permission,
  type PermissionStatus as SystemStatus,
} from 'react-native-permissions';
import type {
  PermissionName,
  PermissionService,
  PermissionStatus,
} from '../device/permissionService';
import { REMINDER_CHANNEL_ID } from './nativeReminderScheduler';

/** Android 13 introduced the notification prompt. */
const NOTIFICATION_PROMPT_API_LEVEL = 33;
const NOTIFICATION_OPTIONS: NotificationOption[] = ['alert', 'sound'];

const STATUS_BY_SYSTEM_STATUS: Record<SystemStatus, PermissionStatus> = {
  granted: 'granted',
  limited: 'granted',
  denied: 'requestable',
  blocked: 'blocked',
  unavailable: 'unavailable',
};

function getSystemPermissions(name: 'camera' | 'microphone'): Permission[] {
  const { ANDROID, IOS } = PERMISSIONS;
  if (Platform.OS === 'android') {
    return name === 'camera' ? [ANDROID.CAMERA] : [ANDROID.RECORD_AUDIO];
  }
  return name === 'camera'
    ? [IOS.CAMERA]
    : [IOS.MICROPHONE, IOS.SPEECH_RECOGNITION];
}

/** Stops at the first permission that is not granted, so a denial shows no further prompt. */
async function getCombinedStatus(
  permissions: Permission[],
  getSystemStatus: (permission: Permission) => Promise<SystemStatus>,
): Promise<PermissionStatus> {
  for (const permission of permissions) {
    const status = STATUS_BY_SYSTEM_STATUS[await getSystemStatus(permission)];
    if (status !== 'granted') {
      return status;
    }
  }
  return 'granted';
}

async function getNotificationStatus(
  systemStatus: SystemStatus,
): Promise<PermissionStatus> {
  const status = STATUS_BY_SYSTEM_STATUS[systemStatus];
  if (Platform.OS !== 'android') {
    return status;
  }
  if (
    status === 'requestable' &&
    Platform.Version < NOTIFICATION_PROMPT_API_LEVEL
  ) {
    return 'blocked';
  }
  if (
    status === 'granted' &&
    (await notifee.isChannelBlocked(REMINDER_CHANNEL_ID))
  ) {
    return 'blocked';
  }
  return status;
}

export class NativePermissionService implements PermissionService {
  async checkPermission(name: PermissionName): Promise<PermissionStatus> {
    if (name === 'notifications') {
      const { status } = await checkNotifications();
      return getNotificationStatus(status);
    }
    return getCombinedStatus(getSystemPermissions(name), check);
  }

  async requestPermission(name: PermissionName): Promise<PermissionStatus> {
    if (name === 'notifications') {
      const { status } = await requestNotifications(NOTIFICATION_OPTIONS);
      return getNotificationStatus(status);
    }
    return getCombinedStatus(getSystemPermissions(name), request);
  }

  async requestNotificationsOrOpenSettings(): Promise<PermissionStatus> {
    // Android's check cannot detect a blocked permission. There, only a second denial results in
    // `blocked`, and the library calls the rationale callback just before that second prompt.
    let hasShownPrompt =
      Platform.OS === 'ios' &&
      (await this.checkPermission('notifications')) === 'requestable';
    const response = await requestNotifications(
      NOTIFICATION_OPTIONS,
      async () => {
        hasShownPrompt = true;
        return true;
      },
    );

    const status = await getNotificationStatus(response.status);
    if (status === 'blocked' && !hasShownPrompt) {
      await openSettings('notifications');
    }
    return status;
  }

  openSystemSettings(): Promise<void> {
    return openSettings();
  }
}
