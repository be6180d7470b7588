import { Module } from '@nestjs/common';
import { TypeOrmModule } from '@nestjs/typeorm';
import { AccountsModule } from '../accounts/accounts.module';
import { AuthController } from './auth.controller';
import { AuthService } from './auth.service';
import { SessionEntity } from './entities/session.entity';
import { SignInCodeEntity } from './entities/sign-in-code.entity';
import { MailLimitsService } from './mail-limits.service';
import { MailService } from './mail.service';
import { SessionsService } from './sessions.service';
import { SignInCodesService } from './sign-in-codes.service';

@Module({
  imports: [
    TypeOrmModule.forFeature([SessionEntity, SignInCodeEntity]),
    AccountsModule,
  ],
  controllers: [AuthController],
  providers: [
    AuthService,
    MailLimitsService,
    MailService,
    SessionsService,
    SignInCodesService,
  ],
  exports: [SessionsService],
})
export class AuthModule {}
