import type { MigrationInterface, QueryRunner } from 'typeorm';

export class CreateMailCounters1799366440000 implements MigrationInterface {
  async up(queryRunner: QueryRunner): Promise<void> {
    await queryRunner.query(`
      CREATE TABLE mail_counters (
        recipient text PRIMARY KEY,
        mail_count integer NOT NULL,
        window_ends_at timestamptz NOT NULL
      );

      INSERT INTO mail_counters SELECT email, request_count, window_ends_at FROM sign_in_codes;
      ALTER TABLE sign_in_codes DROP request_count, DROP window_ends_at;
    `);
  }

  async down(queryRunner: QueryRunner): Promise<void> {
    await queryRunner.query(`
      ALTER TABLE sign_in_codes
        ADD request_count integer NOT NULL DEFAULT 1,
        ADD window_ends_at timestamptz NOT NULL DEFAULT now();
      DROP TABLE mail_counters;
    `);
  }
}
