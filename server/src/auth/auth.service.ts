import { Injectable } from '@nestjs/common';
import type {
  VerifyCodeReply,
  VerifyCodeRequest,
} from '../../../shared/api/auth';
import { AccountsService } from '../accounts/accounts.service';
import { MailLimitsService } from './mail-limits.service';
import { MailService } from './mail.service';
import { SessionsService } from './sessions.service';
import {
  generateSignInCode,
  SignInCodesService,
} from './sign-in-codes.service';

@Injectable()
export class AuthService {
  constructor(
    private readonly accountsService: AccountsService,
    private readonly mailLimitsService: MailLimitsService,
    private readonly mailService: MailService,
    private readonly sessionsService: SessionsService,
    private readonly signInCodesService: SignInCodesService,
  ) {}

  /** Never reads the users table, so neither the reply nor its timing reveals an account. */
  async sendCode(email: string): Promise<void> {
    const code = generateSignInCode();
    await this.mailLimitsService.reserveMail(email);
    try {
      await this.mailService.sendSignInCode(email, code);
    } catch (error) {
      await this.mailLimitsService.releaseMail(email);
      throw error;
    }
    // Saved last: a failed mail counts toward no limit, so it must not grant new attempts.
    await this.signInCodesService.saveCode(email, code);
  }

  async verifyCode({
    email,
    code,
    cloudAccountId,
  }: VerifyCodeRequest): Promise<VerifyCodeReply> {
    await this.signInCodesService.consumeCode(email, code);
    await this.mailLimitsService.resetAddressLimit(email);
    const user = await this.accountsService.findOrCreateUser(
      email,
      cloudAccountId,
    );
    const token = await this.sessionsService.createSession(user.id);
    return { token, userId: user.id };
  }
}
