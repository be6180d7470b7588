/**
 * The statements of each schema version, oldest first; index 0 produces version 1.
 * A released migration is never edited: append a new one.
 */
export const MIGRATIONS: string[][] = [
  [
    // No foreign keys: a shopping entry can arrive before its list.
    `CREATE TABLE records (
      household_id TEXT NOT NULL,
      type TEXT NOT NULL,
      id TEXT NOT NULL,
      updated_at TEXT NOT NULL,
      installation_id TEXT NOT NULL,
      deleted_at TEXT,
      data TEXT,
      PRIMARY KEY (household_id, type, id),
      CHECK ((data IS NULL) <> (deleted_at IS NULL))
    )`,
    `CREATE TABLE sync_queue (
      household_id TEXT NOT NULL,
      type TEXT NOT NULL,
      id TEXT NOT NULL,
      rejection_code TEXT,
      PRIMARY KEY (household_id, type, id)
    )`,
    `CREATE TABLE sync_cursors (
      household_id TEXT NOT NULL PRIMARY KEY,
      cursor INTEGER NOT NULL
    )`,
    `CREATE TABLE device_state (
      key TEXT NOT NULL PRIMARY KEY,
      value TEXT NOT NULL
    )`,
    // household_id is the household whose item named the product; NULL for a server lookup.
    `CREATE TABLE product_cache (
      barcode TEXT NOT NULL PRIMARY KEY,
      name TEXT NOT NULL,
      brand TEXT NOT NULL,
      category_hint TEXT NOT NULL,
      fetched_at TEXT NOT NULL,
      household_id TEXT
    )`,
    `CREATE TABLE reminder_announcements (
      item_id TEXT NOT NULL,
      expires_at TEXT NOT NULL,
      scheduled_at TEXT NOT NULL,
      PRIMARY KEY (item_id, expires_at)
    )`,
  ],
  [
    `UPDATE device_state SET key = 'icloudAccountId' WHERE key = 'cloudAccountId'`,
    `INSERT INTO device_state SELECT 'icloudSyncedAt', value -> 'cloud' FROM device_state WHERE key = 'lastSyncedAt'`,
    `UPDATE device_state SET key = 'serverSyncedAt', value = value -> 'backend' WHERE key = 'lastSyncedAt'`,
    `UPDATE device_state SET key = 'itemDrafts', value = (
      SELECT json_group_array(json_set(draft.value, '$.source', CASE
        WHEN draft.value ->> 'sourceEntryId' IS NOT NULL THEN 'shoppingList'
        WHEN draft.value ->> 'barcode' IS NOT NULL THEN 'scan'
        ELSE 'form' END))
      FROM json_each(device_state.value) AS draft
    ) WHERE key = 'drafts'`,
  ],
];
