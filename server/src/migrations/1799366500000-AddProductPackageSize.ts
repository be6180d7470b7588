import type { MigrationInterface, QueryRunner } from 'typeorm';

export class AddProductPackageSize1799366500000 implements MigrationInterface {
  async up(queryRunner: QueryRunner): Promise<void> {
    await queryRunner.query(`
      ALTER TABLE products
        ADD COLUMN quantity double precision,
        ADD COLUMN unit text,
        ADD COLUMN display_unit text
    `);
  }

  async down(queryRunner: QueryRunner): Promise<void> {
    await queryRunner.query(
      'ALTER TABLE products DROP COLUMN quantity, DROP COLUMN unit, DROP COLUMN display_unit',
    );
  }
}
