import type { MigrationInterface, QueryRunner } from 'typeorm';

export class CreateDeletedAccountTokens1799366430000 implements MigrationInterface {
  async up(queryRunner: QueryRunner): Promise<void> {
    await queryRunner.query(`
      CREATE TABLE deleted_account_tokens (
        token_hash text PRIMARY KEY,
        expires_at timestamptz NOT NULL
      )
    `);
  }

  async down(queryRunner: QueryRunner): Promise<void> {
    await queryRunner.query('DROP TABLE deleted_account_tokens');
  }
}
