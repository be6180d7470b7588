/** On iOS, `microphone` covers both the microphone and speech recognition grants. */
export type PermissionName = 'notifications' | 'camera' | 'microphone';

/** `requestable` can show the system prompt; `blocked` changes only in system settings. */
export type PermissionStatus =
  'granted' | 'requestable' | 'blocked' | 'unavailable';

export interface PermissionService {
  /** On Android a permanently denied prompt resolves `requestable`; only `requestPermission` detects it. */
  checkPermission(name: PermissionName): Promise<PermissionStatus>;
  requestPermission(name: PermissionName): Promise<PermissionStatus>;
  /** Shows the notification prompt, or opens system settings when the system no longer shows it. */
  requestNotificationsOrOpenSettings(): Promise<PermissionStatus>;
  openSystemSettings(): Promise<void>;
}

/** Returns whether the permission is missing and the user could grant it. */
export function isPermissionDenied(status: PermissionStatus | null): boolean {
  return status === 'requestable' || status === 'blocked';
}
