import { Column, Entity, PrimaryColumn } from 'typeorm';

/** The latest code sent to an address. */
@Entity('sign_in_codes')
export class SignInCodeEntity {
  @PrimaryColumn('text')
  email!: string;

  @Column('text', { name: 'code_hash' })
  codeHash!: string;

  @Column('timestamptz', { name: 'expires_at' })
  expiresAt!: Date;

  /** Verification attempts against this code. */
  @Column('integer', { name: 'attempt_count' })
  attemptCount!: number;
}
