import { Column, CreateDateColumn, Entity, PrimaryColumn } from 'typeorm';

/** Omits `last_sequence` and `counted_bytes`, which only a push and `publishHouseholdChange` may write. */
@Entity('households')
export class HouseholdEntity {
  @PrimaryColumn('uuid')
  id!: string;

  @Column('text')
  name!: string;

  @Column('text', { name: 'owner_id' })
  ownerId!: string;

  @CreateDateColumn({ name: 'created_at', type: 'timestamptz' })
  createdAt!: Date;
}
