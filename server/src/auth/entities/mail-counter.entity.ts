import { Column, Entity, PrimaryColumn } from 'typeorm';

/** The number of sign-in mails in the one-hour window that ends at `windowEndsAt`. */
@Entity('mail_counters')
export class MailCounterEntity {
  /** An email address, or `*` for the total of all addresses. */
  @PrimaryColumn('text')
  recipient!: string;

  @Column('integer', { name: 'mail_count' })
  mailCount!: number;

  @Column('timestamptz', { name: 'window_ends_at' })
  windowEndsAt!: Date;
}
