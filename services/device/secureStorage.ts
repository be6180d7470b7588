export type SecureStorageKey = 'sessionToken' | 'installationId';

/** Device-only keychain entries: excluded from backups, and on iOS kept after an uninstall. */
export interface SecureStorage {
  /** Resolves null for a missing entry. A rejection does not mean that the entry is missing. */
  getValue(key: SecureStorageKey): Promise<string | null>;
  setValue(key: SecureStorageKey, value: string): Promise<void>;
  removeValue(key: SecureStorageKey): Promise<void>;
}
