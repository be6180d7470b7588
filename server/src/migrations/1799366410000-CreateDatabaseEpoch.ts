import type { MigrationInterface, QueryRunner } from 'typeorm';

/*
 * The epoch is a digest of four values. A clean restart preserves them all, and each
 * kind of restore changes at least one:
 * - nonce: PostgreSQL empties an unlogged table after a base backup, point-in-time
 *   recovery, a failover or a crash, and the next call inserts a new row.
 * - xmin: restoring a dump inserts the row in a new transaction.
 * - system_identifier: another cluster may repeat that transaction id.
 * - the database's oid: CREATE DATABASE ... TEMPLATE preserves the other three.
 */
export class CreateDatabaseEpoch1799366410000 implements MigrationInterface {
  async up(queryRunner: QueryRunner): Promise<void> {
    await queryRunner.query(`
      CREATE UNLOGGED TABLE database_epoch (
        is_only_row boolean PRIMARY KEY DEFAULT true CHECK (is_only_row),
        nonce uuid NOT NULL DEFAULT gen_random_uuid()
      );

      CREATE FUNCTION get_database_epoch() RETURNS text
      LANGUAGE plpgsql VOLATILE AS $$
      BEGIN
        IF NOT EXISTS (SELECT FROM database_epoch) THEN
          INSERT INTO database_epoch DEFAULT VALUES ON CONFLICT DO NOTHING;
        END IF;
        RETURN (
          SELECT md5(concat_ws(':', nonce, database_epoch.xmin, system_identifier, pg_database.oid))
          FROM database_epoch, pg_control_system(), pg_database
          WHERE datname = current_database()
        );
      END $$;
    `);
  }

  async down(queryRunner: QueryRunner): Promise<void> {
    await queryRunner.query(
      'DROP FUNCTION get_database_epoch; DROP TABLE database_epoch',
    );
  }
}
