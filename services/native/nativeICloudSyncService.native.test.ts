import { DeviceEventEmitter } from 'react-native';
import { ICloudQuotaError } from '../device/icloudSyncService';
import { NativeICloudSyncService } from './nativeICloudSyncService';

const mockValues = new Map<string, string>();

// Replaces only the native module, so the quota check is the library's own.
jest.mock('react-native-cloud-storage', () => {
  const reactNative =
    jest.requireActual<typeof import('react-native')>('react-native');
  reactNative.NativeModules.CloudStorageCloudKit = {
    isCloudAvailable: async () => true,
    onCloudAvailabilityChanged: () => ({ remove: jest.fn() }),
  };
  reactNative.NativeModules.CloudStorageKVStore = {
    kvSync: async () => true,
    kvGetAllItems: async () =>
      [...mockValues].map(([key, value]) => ({ key, value })),
    kvSetItem: async (key: string, value: string) => mockValues.set(key, value),
    onKVStoreChangedExternally: (listener: () => void) =>
      reactNative.DeviceEventEmitter.addListener('externalChange', listener),
  };
  return jest.requireActual<object>('react-native-cloud-storage');
});

function emitExternalChange(reason: string): void {
  DeviceEventEmitter.emit('externalChange', { reason, changedKeys: [] });
}

describe('NativeICloudSyncService', () => {
  const icloudSyncService = new NativeICloudSyncService();

  beforeEach(() => mockValues.clear());

  it('should read back a written value', async () => {
    await icloudSyncService.setValue('v1.a.0', 'shard');

    expect(await icloudSyncService.getAllValues()).toEqual({
      'v1.a.0': 'shard',
    });
  });

  it('should reject with ICloudQuotaError above 1 MiB', async () => {
    const result = icloudSyncService.setValue(
      'v1.a.0',
      'x'.repeat(1024 * 1024),
    );

    await expect(result).rejects.toBeInstanceOf(ICloudQuotaError);
  });

  it('should not report an invalid key as a quota error', async () => {
    const result = icloudSyncService.setValue('k'.repeat(65), 'shard');

    await expect(result).rejects.not.toBeInstanceOf(ICloudQuotaError);
  });

  it.each([
    'server_change',
    'initial_sync',
    'quota_violation',
    'account_change',
  ])('should report change reason %s', reason => {
    const listener = jest.fn();
    icloudSyncService.addChangeListener(listener);

    emitExternalChange(reason);

    expect(listener).toHaveBeenCalledWith(reason);
  });

  it('should not call a listener after it unsubscribes', () => {
    const listener = jest.fn();
    const unsubscribe = icloudSyncService.addChangeListener(listener);

    unsubscribe();
    emitExternalChange('server_change');

    expect(listener).not.toHaveBeenCalled();
  });
});
