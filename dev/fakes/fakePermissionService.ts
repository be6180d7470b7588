import type {
  PermissionName,
  PermissionService,
  PermissionStatus,
} from '../../services/device/permissionService';
import { ObservableValue } from './observableValue';

export const PERMISSION_NAMES: PermissionName[] = [
  'notifications',
  'camera',
  'microphone',
];
export const PERMISSION_STATUSES: PermissionStatus[] = [
  'requestable',
  'granted',
  'blocked',
  'unavailable',
];

export class FakePermissionService implements PermissionService {
  readonly statuses = new ObservableValue<
    Record<PermissionName, PermissionStatus>
  >({ notifications: 'granted', camera: 'granted', microphone: 'granted' });
  /** The status that a `requestable` permission takes when it is requested. */
  promptResult: PermissionStatus = 'granted';
  readonly settingsOpenCount = new ObservableValue(0);

  async checkPermission(name: PermissionName): Promise<PermissionStatus> {
    return this.getStatus(name);
  }

  async requestPermission(name: PermissionName): Promise<PermissionStatus> {
    if (this.getStatus(name) === 'requestable') {
      this.setStatus(name, this.promptResult);
    }
    return this.getStatus(name);
  }

  async requestNotificationsOrOpenSettings(): Promise<PermissionStatus> {
    if (this.getStatus('notifications') === 'blocked') {
      await this.openSystemSettings();
    }
    return this.requestPermission('notifications');
  }

  async openSystemSettings(): Promise<void> {
    this.settingsOpenCount.setValue(this.settingsOpenCount.getValue() + 1);
  }

  /** Restores the statuses of a new installation. */
  resetStatuses(): void {
    PERMISSION_NAMES.forEach(name => this.setStatus(name, 'requestable'));
  }

  getStatus(name: PermissionName): PermissionStatus {
    return this.statuses.getValue()[name];
  }

  setStatus(name: PermissionName, status: PermissionStatus): void {
    this.statuses.setValue({ ...this.statuses.getValue(), [name]: status });
  }
}
