import {
  ACCESSIBLE,
  getGenericPassword,
  resetGenericPassword,
  setGenericPassword,
  STORAGE_TYPE,
} from 'react-native-keychain';
import type { SecureStorage, SecureStorageKey } from '../device/secureStorage';
import { nativeLogger } from './nativeLogger';

/** The library also reports a transient Keystore failure as E_CRYPTO_FAILED. */
const MAX_DECRYPTION_ATTEMPT_COUNT = 3;

function isDecryptionError(error: unknown): boolean {
  return (
    error instanceof Error &&
    'code' in error &&
    error.code === 'E_CRYPTO_FAILED'
  );
}

function getServiceName(key: SecureStorageKey): string {
  return `app.stillgood.${key}`;
}

export class NativeSecureStorage implements SecureStorage {
  /** An Android entry that has lost its Keystore key, as after a device transfer, counts as missing. */
  async getValue(key: SecureStorageKey): Promise<string | null> {
    for (
      let attemptIndex = 0;
      attemptIndex < MAX_DECRYPTION_ATTEMPT_COUNT;
      attemptIndex += 1
    ) {
      try {
        const credentials = await getGenericPassword({
          service: getServiceName(key),
        });
        return credentials === false ? null : credentials.password;
      } catch (error) {
        if (!isDecryptionError(error)) {
          throw error;
        }
        nativeLogger.logError('getGenericPassword', error);
      }
    }
    return null;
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
