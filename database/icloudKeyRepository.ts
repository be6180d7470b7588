import difference from 'lodash/difference';
import differenceBy from 'lodash/differenceBy';
import type { SqlTransaction } from '../services/device/sqlDatabase';

/** An iCloud key whose records are in SQLite. */
export interface MergedKey {
  key: string;
  value: string;
  /** When this device first saw `value`, by its own clock. */
  changedAt: string;
}

export function loadMergedKeys(
  transaction: SqlTransaction,
): Promise<MergedKey[]> {
  return transaction.execute<MergedKey>(
    'SELECT key, value, changed_at AS changedAt FROM icloud_keys',
  );
}

/** Replaces the rows of `previousKeys` with `nextKeys`, without rewriting those that are in both. */
export async function replaceMergedKeys(
  transaction: SqlTransaction,
  previousKeys: MergedKey[],
  nextKeys: MergedKey[],
): Promise<void> {
  for (const { key } of differenceBy(previousKeys, nextKeys, 'key')) {
    await transaction.execute('DELETE FROM icloud_keys WHERE key = ?', [key]);
  }
  for (const { key, value, changedAt } of difference(nextKeys, previousKeys)) {
    await transaction.execute(
      'INSERT OR REPLACE INTO icloud_keys (key, value, changed_at) VALUES (?, ?, ?)',
      [key, value, changedAt],
    );
  }
}
