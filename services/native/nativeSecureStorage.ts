import {
  ACCESSIBLE,
  getGenericPassword,
  resetGenericPassword,
  setGenericPassword,
  STORAGE_TYPE,
} from 'react-native-keychain';
import type { SecureStorage, SecureStorageKey } from '../device/secureStorage';

function getServiceName(key: SecureStorageKey): string {
  return `app.stillgood.${key}`;
}

export class NativeSecureStorage implements SecureStorage {
  async getValue(key: SecureStorageKey): Promise<string | null> {
    const credentials = await getGenericPassword({
      service: getServiceName(key),
    });
    return credentials === false ? null : credentials.password;
  }

  async setValue(key: SecureStorageKey, value: string): Promise<void> {
    // The key doubles as the username, which Android requires to be non-empty.
    const result = await setGenericPassword(key, value, {
      service: getServiceName(key),
      // Background fetch reads the entries while the device is locked.
      accessible: ACCESSIBLE.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY,
      storage: STORAGE_TYPE.AES_GCM_NO_AUTH,
    });
    if (result === false) {
      throw new Error(`Keychain write failed for key ${key}`);
    }
  }

  async removeValue(key: SecureStorageKey): Promise<void> {
    await resetGenericPassword({ service: getServiceName(key) });
  }
}
