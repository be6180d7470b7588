import {
  CloudKVStorage,
  CloudStorage,
  CloudStorageError,
  CloudStorageErrorCode,
  type CloudKVExternalChangeEvent,
} from 'react-native-cloud-storage';
import {
  ICloudQuotaError,
  type ICloudChangeReason,
  type ICloudSyncService,
} from '../device/icloudSyncService';

/** iOS only: on Android the library defaults to Google Drive. */
export class NativeICloudSyncService implements ICloudSyncService {
  isAvailable(): Promise<boolean> {
    return CloudStorage.isCloudAvailable();
  }

  async getAllValues(): Promise<Record<string, string>> {
    // Loads values that the system received while the app was suspended.
    await CloudKVStorage.sync();
    return CloudKVStorage.getAllItems();
  }

  async setValue(key: string, value: string): Promise<void> {
    try {
      await CloudKVStorage.setItem(key, value);
    } catch (error) {
      const isQuotaError =
        error instanceof CloudStorageError &&
        error.code === CloudStorageErrorCode.KV_QUOTA_EXCEEDED;
      throw isQuotaError ? new ICloudQuotaError(key) : error;
    }
  }

  removeValue(key: string): Promise<void> {
    return CloudKVStorage.removeItem(key);
  }

  addChangeListener(
    listener: (reason: ICloudChangeReason) => void,
  ): () => void {
    const handleChange = (event: CloudKVExternalChangeEvent): void =>
      listener(event.reason);
    CloudKVStorage.subscribeToExternalChanges(handleChange);
    return () => CloudKVStorage.unsubscribeFromExternalChanges(handleChange);
  }
}
