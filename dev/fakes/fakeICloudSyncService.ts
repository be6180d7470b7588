import {
  ICloudQuotaError,
  type ICloudChangeReason,
  type ICloudSyncService,
} from '../../services/device/icloudSyncService';
import { ObservableValue } from './observableValue';

type ICloudValues = Record<string, string>;

/** The server-side key-value store of one iCloud account. Devices that share it sync. */
export type FakeICloudAccount = ObservableValue<ICloudValues>;

export function createFakeICloudAccount(): FakeICloudAccount {
  return new ObservableValue<ICloudValues>({});
}

export function getICloudByteCount(values: ICloudValues): number {
  return Object.entries(values).reduce(
    (byteCount, [key, value]) => byteCount + key.length + value.length,
    0,
  );
}

function areValuesEqual(first: ICloudValues, second: ICloudValues): boolean {
  return Object.keys({ ...first, ...second }).every(
    key => first[key] === second[key],
  );
}

/** One device's iCloud key-value store: a local cache that exchanges changes with its account. */
export class FakeICloudSyncService implements ICloudSyncService {
  isSignedIn = true;
  quotaByteCount = 1024 * 1024;
  writeCount = 0;
  private isOnline = true;

  private readonly listeners = new Set<(reason: ICloudChangeReason) => void>();
  private readonly undeliveredKeys = new Set<string>();
  private cachedValues: ICloudValues;
  private removeAccountListener: () => void;

  constructor(public account: FakeICloudAccount = createFakeICloudAccount()) {
    this.cachedValues = { ...account.getValue() };
    this.removeAccountListener = account.addListener(this.deliverWhileOnline);
  }

  async isAvailable(): Promise<boolean> {
    return this.isSignedIn;
  }

  async getAllValues(): Promise<ICloudValues> {
    return { ...this.cachedValues };
  }

  async setValue(key: string, value: string): Promise<void> {
    const nextValues = { ...this.cachedValues, [key]: value };
    if (getICloudByteCount(nextValues) > this.quotaByteCount) {
      throw new ICloudQuotaError(key);
    }
    this.cachedValues = nextValues;
    this.writeCount += 1;
    this.undeliveredKeys.add(key);
    this.deliverWhileOnline();
  }

  async removeValue(key: string): Promise<void> {
    delete this.cachedValues[key];
    this.writeCount += 1;
    this.undeliveredKeys.add(key);
    this.deliverWhileOnline();
  }

  addChangeListener(
    listener: (reason: ICloudChangeReason) => void,
  ): () => void {
    this.listeners.add(listener);
    return () => {
      this.listeners.delete(listener);
    };
  }

  /** While offline, changes in both directions are delayed. */
  setIsOnline(isOnline: boolean): void {
    this.isOnline = isOnline;
    this.deliverWhileOnline();
  }

  /** Uploads this device's writes, then downloads those of other devices. */
  private deliverChanges(): void {
    const accountValues = this.uploadChanges();
    if (!areValuesEqual(accountValues, this.cachedValues)) {
      this.cachedValues = { ...accountValues };
      this.emitChange('server_change');
    }
  }

  /** Replaces the cache with the values of `account` and discards undelivered writes, as iOS does. */
  switchAccount(account: FakeICloudAccount): void {
    this.removeAccountListener();
    this.removeAccountListener = account.addListener(this.deliverWhileOnline);
    this.account = account;
    this.cachedValues = { ...account.getValue() };
    this.undeliveredKeys.clear();
    this.emitChange('account_change');
  }

  emitChange(reason: ICloudChangeReason): void {
    this.listeners.forEach(listener => listener(reason));
  }

  private readonly deliverWhileOnline = (): void => {
    if (this.isOnline) {
      this.deliverChanges();
    }
  };

  private uploadChanges(): ICloudValues {
    if (this.undeliveredKeys.size > 0) {
      const unchangedEntries = Object.entries(this.account.getValue()).filter(
        ([key]) => !this.undeliveredKeys.has(key),
      );
      const changedEntries = Object.entries(this.cachedValues).filter(([key]) =>
        this.undeliveredKeys.has(key),
      );
      this.undeliveredKeys.clear();
      this.account.setValue(
        Object.fromEntries([...unchangedEntries, ...changedEntries]),
      );
    }
    return this.account.getValue();
  }
}
