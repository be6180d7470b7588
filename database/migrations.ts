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
    // id precedes type in the key, so that an iCloud shard is one range of it.
    `CREATE TABLE household_records (
      household_id TEXT NOT NULL,
      id TEXT NOT NULL,
      type TEXT NOT NULL,
      updated_at TEXT NOT NULL,
      installation_id TEXT NOT NULL,
      deleted_at TEXT,
      record TEXT NOT NULL,
      PRIMARY KEY (household_id, id, type)
    )`,
    `INSERT INTO household_records
     SELECT household_id, id, type, updated_at, installation_id, deleted_at, json_set(
       json_object('type', type, 'id', id, 'updatedAt', updated_at, 'installationId', installation_id),
       iif(data IS NULL, '$.deletedAt', '$.data'), json(coalesce(data, json_quote(deleted_at))))
     FROM records`,
    `DROP TABLE records`,
    `ALTER TABLE household_records RENAME TO records`,
    `CREATE INDEX live_records ON records (household_id) WHERE deleted_at IS NULL`,
    // The private household's name becomes a record, dated before any rename that follows this migration.
    `INSERT INTO records
     SELECT id, id, 'household', updated_at, installation.value ->> '$', NULL, json_object(
       'type', 'household', 'id', id, 'updatedAt', updated_at, 'installationId', installation.value ->> '$',
       'data', json_object('name', name.value ->> '$'))
     FROM device_state AS name, device_state AS installation,
       (SELECT '00000000-0000-4000-8000-000000000001' AS id, '2000-01-01T00:00:00.000Z' AS updated_at)
     WHERE name.key = 'privateHouseholdName' AND name.value <> '"My Kitchen"' AND installation.key = 'installationId'`,
    `INSERT INTO sync_queue (household_id, type, id) SELECT household_id, type, id FROM records WHERE type = 'household'`,
    `DELETE FROM device_state WHERE key = 'privateHouseholdName'`,
    `CREATE TABLE unsupported_records (
      household_id TEXT NOT NULL,
      type TEXT NOT NULL,
      id TEXT NOT NULL,
      updated_at TEXT NOT NULL,
      record TEXT NOT NULL,
      PRIMARY KEY (household_id, type, id)
    )`,
    // Hides a record while its latest version is one that this release cannot read.
    `CREATE VIEW visible_records AS SELECT * FROM records WHERE NOT EXISTS (
      SELECT 1 FROM unsupported_records AS unsupported
      WHERE unsupported.household_id = records.household_id AND unsupported.type = records.type
        AND unsupported.id = records.id AND unsupported.updated_at >= records.updated_at
    )`,
    `CREATE TABLE icloud_keys (
      key TEXT NOT NULL PRIMARY KEY,
      value TEXT NOT NULL,
      changed_at TEXT NOT NULL
    )`,
    // The package size as JSON.
    `ALTER TABLE product_cache ADD COLUMN amount TEXT`,
    `ALTER TABLE sync_cursors ADD COLUMN epoch TEXT`,
    // One row per notification, because a weekly check-in has no item.
    `CREATE TABLE reminder_deliveries (
      delivery_date TEXT NOT NULL PRIMARY KEY,
      scheduled_at TEXT NOT NULL,
      items TEXT NOT NULL
    )`,
    `INSERT INTO reminder_deliveries
     SELECT date(scheduled_at, 'localtime') AS delivery_date, min(scheduled_at),
       json_group_array(json_object('id', item_id, 'expiresAt', expires_at))
     FROM reminder_announcements GROUP BY delivery_date`,
    `DROP TABLE reminder_announcements`,
  ],
];
