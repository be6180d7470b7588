import { Inject, Injectable, Logger } from '@nestjs/common';
import { Cron, CronExpression } from '@nestjs/schedule';
import { EntityManager, LessThan, MoreThan } from 'typeorm';
import { ApiException } from '../common/api.exception';
import { SERVER_CONFIG, type ServerConfig } from '../config/server-config';
import { MailCounterEntity } from './entities/mail-counter.entity';

const ADDRESS_LIMIT_PER_HOUR = 5;
const ALL_RECIPIENTS = '*';

// Returns no row when the current window already has $2 mails.
const INCREMENT_COUNTER_SQL = `
  INSERT INTO mail_counters AS stored (recipient, mail_count, window_ends_at)
  VALUES ($1, 1, now() + interval '1 hour')
  ON CONFLICT (recipient) DO UPDATE SET
    mail_count =
      CASE WHEN stored.window_ends_at > now() THEN stored.mail_count + 1 ELSE 1 END,
    window_ends_at =
      CASE WHEN stored.window_ends_at > now() THEN stored.window_ends_at ELSE excluded.window_ends_at END
  WHERE stored.window_ends_at <= now() OR stored.mail_count < $2::bigint
  RETURNING recipient`;

/** Returns false, and changes nothing, if the counter of `recipient` has reached `limit`. */
async function incrementCounter(
  manager: EntityManager,
  recipient: string,
  limit: number,
): Promise<boolean> {
  const writtenRows = await manager.query<unknown[]>(INCREMENT_COUNTER_SQL, [
    recipient,
    limit,
  ]);
  return writtenRows.length > 0;
}

/** Limits sign-in mail for each address and in total. The counters are in PostgreSQL, so they hold across processes. */
@Injectable()
export class MailLimitsService {
  private readonly logger = new Logger(MailLimitsService.name);

  constructor(
    @Inject(SERVER_CONFIG) private readonly config: ServerConfig,
    private readonly manager: EntityManager,
  ) {}

  /** Counts one mail toward both limits, or throws `rate_limited` and counts it toward neither. */
  async reserveMail(email: string): Promise<void> {
    const totalLimit = this.config.signInMailLimitPerHour;
    await this.manager.transaction(async manager => {
      if (!(await incrementCounter(manager, email, ADDRESS_LIMIT_PER_HOUR))) {
        throw new ApiException(
          'rate_limited',
          `email has reached the limit of ${ADDRESS_LIMIT_PER_HOUR} codes per hour`,
        );
      }
      if (!(await incrementCounter(manager, ALL_RECIPIENTS, totalLimit))) {
        const message = 'The server has reached SIGN_IN_MAIL_LIMIT_PER_HOUR';
        this.logger.warn(message);
        throw new ApiException('rate_limited', message);
      }
    });
  }

  /** Reverts `reserveMail`. One statement for both rows could deadlock with a reservation. */
  async releaseMail(email: string): Promise<void> {
    for (const recipient of [email, ALL_RECIPIENTS]) {
      await this.manager.decrement(
        MailCounterEntity,
        { recipient, mailCount: MoreThan(0) },
        'mailCount',
        1,
      );
    }
  }

  async resetAddressLimit(email: string): Promise<void> {
    await this.manager.delete(MailCounterEntity, { recipient: email });
  }

  @Cron(CronExpression.EVERY_HOUR, { waitForCompletion: true })
  async deleteExpiredCounters(): Promise<void> {
    await this.manager.delete(MailCounterEntity, {
      windowEndsAt: LessThan(new Date()),
    });
  }
}
