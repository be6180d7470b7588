import type { MigrationInterface, QueryRunner } from 'typeorm';

export class AddInviteCancellation1799366420000 implements MigrationInterface {
  async up(queryRunner: QueryRunner): Promise<void> {
    await queryRunner.query(`
      ALTER TABLE invites
        ADD id uuid NOT NULL UNIQUE DEFAULT gen_random_uuid(),
        ADD created_at timestamptz NOT NULL DEFAULT now(),
        ADD cancelled_at timestamptz;

      UPDATE invites SET created_at = expires_at - 7 * interval '24 hours';
    `);
  }

  async down(queryRunner: QueryRunner): Promise<void> {
    await queryRunner.query(`
      DELETE FROM invites WHERE cancelled_at IS NOT NULL;
      ALTER TABLE invites DROP id, DROP created_at, DROP cancelled_at;
    `);
  }
}
