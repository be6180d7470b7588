import { randomInt } from 'node:crypto';
import { Injectable } from '@nestjs/common';
import { Cron, CronExpression } from '@nestjs/schedule';
import { InjectRepository } from '@nestjs/typeorm';
import { LessThan, MoreThan, Repository } from 'typeorm';
import { SIGN_IN_CODE_LENGTH } from '../../../shared/api/auth';
import { ApiException } from '../common/api.exception';
import { hashSecret } from '../common/tokens';
import { SignInCodeEntity } from './entities/sign-in-code.entity';

export const CODE_LIFETIME_MINUTES = 10;
const MAX_ATTEMPT_COUNT = 5;

const SAVE_CODE_SQL = `
  INSERT INTO sign_in_codes (email, code_hash, expires_at)
  VALUES ($1, $2, now() + make_interval(mins => $3))
  ON CONFLICT (email) DO UPDATE SET
    code_hash = excluded.code_hash,
    expires_at = excluded.expires_at,
    attempt_count = 0`;

export function generateSignInCode(): string {
  return String(randomInt(10 ** SIGN_IN_CODE_LENGTH)).padStart(
    SIGN_IN_CODE_LENGTH,
    '0',
  );
}

/** Every limit is enforced by one atomic statement, so it holds across requests and processes. */
@Injectable()
export class SignInCodesService {
  constructor(
    @InjectRepository(SignInCodeEntity)
    private readonly codes: Repository<SignInCodeEntity>,
  ) {}

  /** Replaces the previous code of `email`. */
  async saveCode(email: string, code: string): Promise<void> {
    await this.codes.query(SAVE_CODE_SQL, [
      email,
      hashSecret(code),
      CODE_LIFETIME_MINUTES,
    ]);
  }

  /** Deletes the code, or throws `invalid_code` without revealing which condition failed. */
  async consumeCode(email: string, code: string): Promise<void> {
    const isConsumed =
      (await this.reserveAttempt(email)) &&
      (await this.deleteCode(email, code));
    if (!isConsumed) {
      throw new ApiException(
        'invalid_code',
        `code is incorrect, expired, used, or past its ${MAX_ATTEMPT_COUNT} attempts`,
      );
    }
  }

  @Cron(CronExpression.EVERY_HOUR, { waitForCompletion: true })
  async deleteExpiredCodes(): Promise<void> {
    await this.codes.delete({ expiresAt: LessThan(new Date()) });
  }

  private async reserveAttempt(email: string): Promise<boolean> {
    const { affected } = await this.codes.increment(
      {
        email,
        expiresAt: MoreThan(new Date()),
        attemptCount: LessThan(MAX_ATTEMPT_COUNT),
      },
      'attemptCount',
      1,
    );
    return affected === 1;
  }

  private async deleteCode(email: string, code: string): Promise<boolean> {
    const { affected } = await this.codes.delete({
      email,
      codeHash: hashSecret(code),
    });
    return affected === 1;
  }
}
