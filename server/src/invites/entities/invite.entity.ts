import { Column, CreateDateColumn, Entity, PrimaryColumn } from 'typeorm';

@Entity('invites')
export class InviteEntity {
  @PrimaryColumn('text', { name: 'token_hash' })
  tokenHash!: string;

  /** Identifies the invite to the owner. Unlike the token, it is not a credential. */
  @Column('uuid')
  id!: string;

  @Column('uuid', { name: 'household_id' })
  householdId!: string;

  @CreateDateColumn({ name: 'created_at', type: 'timestamptz' })
  createdAt!: Date;

  @Column('timestamptz', { name: 'expires_at' })
  expiresAt!: Date;

  @Column('timestamptz', { name: 'accepted_at', nullable: true })
  acceptedAt!: Date | null;

  @Column('timestamptz', { name: 'cancelled_at', nullable: true })
  cancelledAt!: Date | null;
}
