export type ICloudChangeReason =
  'server_change' | 'initial_sync' | 'quota_violation' | 'account_change';

export class ICloudQuotaError extends Error {
  constructor(key: string) {
    super(`iCloud key-value quota exceeded while writing key ${key}`);
    this.name = 'ICloudQuotaError';
  }
}

/** The user's iCloud key-value store. */
export interface ICloudSyncService {
  /** Resolves false when the device is not signed in to iCloud. */
  isAvailable(): Promise<boolean>;
  getAllValues(): Promise<Record<string, string>>;
  /** Rejects with `ICloudQuotaError` when the store is full. */
  setValue(key: string, value: string): Promise<void>;
  removeValue(key: string): Promise<void>;
  /** Reports changes made outside this device. Returns the unsubscribe function. */
  addChangeListener(listener: (reason: ICloudChangeReason) => void): () => void;
}
