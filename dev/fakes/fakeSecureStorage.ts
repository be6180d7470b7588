import type {
  SecureStorage,
  SecureStorageKey,
} from '../../services/device/secureStorage';
import { ObservableValue } from './observableValue';

export class FakeSecureStorage implements SecureStorage {
  readonly entries = new ObservableValue<
    Partial<Record<SecureStorageKey, string>>
  >({});

  async getValue(key: SecureStorageKey): Promise<string | null> {
    return this.entries.getValue()[key] ?? null;
  }

  async setValue(key: SecureStorageKey, value: string): Promise<void> {
    this.entries.setValue({ ...this.entries.getValue(), [key]: value });
  }

  async removeValue(key: SecureStorageKey): Promise<void> {
    this.entries.setValue({ ...this.entries.getValue(), [key]: undefined });
  }
}
