import { Column, Entity, PrimaryColumn } from 'typeorm';

/** A session of a deleted account. It holds nothing that identifies the user. */
@Entity('deleted_account_tokens')
export class DeletedAccountTokenEntity {
  @PrimaryColumn('text', { name: 'token_hash' })
  tokenHash!: string;

  @Column('timestamptz', { name: 'expires_at' })
  expiresAt!: Date;
}
