import type { MigrationInterface, QueryRunner } from 'typeorm';

function formatInstantSql(columnName: string): string {
  return `to_char(${columnName} AT TIME ZONE 'UTC', 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"')`;
}

export class StoreWholeRecords1799366400000 implements MigrationInterface {
  async up(queryRunner: QueryRunner): Promise<void> {
    await queryRunner.query(`
      ALTER TABLE sync_records DROP CONSTRAINT sync_records_check;
      ALTER TABLE sync_records ALTER data TYPE json USING json_build_object(
        'type', type,
        'id', id,
        'updatedAt', ${formatInstantSql('updated_at')},
        'installationId', installation_id,
        CASE WHEN data IS NULL THEN 'deletedAt' ELSE 'data' END,
        coalesce(data, to_json(${formatInstantSql('deleted_at')}))
      );
      ALTER TABLE sync_records RENAME data TO record;

      -- The minimum bounds the number of rows in a quota, and makes a tombstone count no more than its record.
      CREATE FUNCTION count_record_bytes(json) RETURNS integer
      LANGUAGE sql IMMUTABLE AS 'SELECT greatest(octet_length($1::text), 1000)';

      ALTER TABLE sync_records
        ALTER record SET NOT NULL,
        ADD counted_bytes integer NOT NULL GENERATED ALWAYS AS (count_record_bytes(record)) STORED;

      ALTER TABLE households ADD counted_bytes bigint NOT NULL DEFAULT 0;
      UPDATE households SET counted_bytes = (
        SELECT coalesce(sum(counted_bytes), 0) FROM sync_records WHERE household_id = households.id
      );

      -- A VOLATILE function takes a new snapshot, so it sees rows that its calling statement cannot.
      CREATE FUNCTION find_latest_record(uuid, text, uuid) RETURNS SETOF sync_records
      LANGUAGE plpgsql VOLATILE ROWS 1 AS $$
      BEGIN
        RETURN QUERY SELECT * FROM sync_records WHERE household_id = $1 AND type = $2 AND id = $3;
      END $$;
    `);
  }

  /** Keeps only `data` of each record, and fails if a record has neither `data` nor `deletedAt`. */
  async down(queryRunner: QueryRunner): Promise<void> {
    await queryRunner.query(`
      ALTER TABLE households DROP counted_bytes;
      ALTER TABLE sync_records DROP counted_bytes, ALTER record DROP NOT NULL;
      DROP FUNCTION count_record_bytes, find_latest_record;
      ALTER TABLE sync_records ALTER record TYPE json USING record -> 'data';
      ALTER TABLE sync_records RENAME record TO data;
      ALTER TABLE sync_records ADD CHECK ((data IS NULL) <> (deleted_at IS NULL));
    `);
  }
}
