import { Injectable } from '@nestjs/common';
import { InjectRepository } from '@nestjs/typeorm';
import { DataSource, Repository } from 'typeorm';
import type { ErrorReply } from '../../../shared/api/errors';
import { AccountsService } from '../accounts/accounts.service';
import { ApiException } from '../common/api.exception';
import { generateToken, hashSecret } from '../common/tokens';
import {
  queryFirstRow,
  type PreparedStatement,
} from '../database/prepared-statement';
import type { Caller } from './caller';
import { SessionEntity } from './entities/session.entity';

// Joins the membership, so that authentication and authorization cost one statement.
const FIND_CALLER_STATEMENT: PreparedStatement = {
  name: 'find_caller',
  text: `
    SELECT user_id AS "userId", token_hash AS "tokenHash", household_id AS "householdId", role
    FROM sessions LEFT JOIN members USING (user_id)
    WHERE token_hash = $1`,
};

class AccountDeletedException extends ApiException {
  constructor() {
    super('unauthorized', 'Bearer token belongs to a deleted account');
  }

  toReply(): ErrorReply {
    return { ...super.toReply(), reason: 'account_deleted' };
  }
}

@Injectable()
export class SessionsService {
  constructor(
    @InjectRepository(SessionEntity)
    private readonly sessions: Repository<SessionEntity>,
    private readonly dataSource: DataSource,
    private readonly accountsService: AccountsService,
  ) {}

  /** Returns the bearer token of the new session. */
  async createSession(userId: string): Promise<string> {
    const token = generateToken();
    await this.sessions.insert({ tokenHash: hashSecret(token), userId });
    return token;
  }

  /** Throws `unauthorized` if no session has `tokenHash`. */
  async authenticateCaller(tokenHash: string): Promise<Caller> {
    const caller = await queryFirstRow<Caller>(
      this.dataSource,
      FIND_CALLER_STATEMENT,
      [tokenHash],
    );
    if (caller) {
      return caller;
    }
    if (await this.accountsService.isDeletedAccountToken(tokenHash)) {
      throw new AccountDeletedException();
    }
    throw new ApiException(
      'unauthorized',
      'Bearer token is unknown or revoked',
    );
  }

  async deleteSession(tokenHash: string): Promise<void> {
    await this.sessions.delete({ tokenHash });
  }
}
