import { Module, type DynamicModule } from '@nestjs/common';
import { APP_FILTER, APP_GUARD } from '@nestjs/core';
import { ScheduleModule } from '@nestjs/schedule';
import { TypeOrmModule } from '@nestjs/typeorm';
import { AccountsModule } from './accounts/accounts.module';
import { AiModule } from './ai/ai.module';
import { AuthModule } from './auth/auth.module';
import { SessionGuard } from './auth/guards/session.guard';
import { ApiExceptionFilter } from './common/api-exception.filter';
import { ShutdownService } from './common/shutdown.service';
import { SERVER_CONFIG, type ServerConfig } from './config/server-config';
import { openRequestDataSource } from './database/data-source';
import { EntitlementsModule } from './entitlements/entitlements.module';
import { HealthModule } from './health/health.module';
import { HouseholdsModule } from './households/households.module';
import { InvitesModule } from './invites/invites.module';
import { ProductsModule } from './products/products.module';
import { RateLimitGuard } from './rate-limit/rate-limit.guard';
import { RateLimitModule } from './rate-limit/rate-limit.module';
import { SyncModule } from './sync/sync.module';

@Module({
  imports: [
    ScheduleModule.forRoot(),
    RateLimitModule,
    AccountsModule,
    AiModule,
    AuthModule,
    EntitlementsModule,
    HealthModule,
    HouseholdsModule,
    InvitesModule,
    ProductsModule,
    SyncModule,
  ],
  providers: [
    ShutdownService,
    { provide: APP_FILTER, useClass: ApiExceptionFilter },
    // Guards run in this order; RateLimitGuard reads the caller that SessionGuard sets.
    { provide: APP_GUARD, useClass: SessionGuard },
    { provide: APP_GUARD, useClass: RateLimitGuard },
  ],
})
export class AppModule {
  /** Makes `config` and its database injectable in every module. */
  static forRoot(config: ServerConfig): DynamicModule {
    return {
      module: AppModule,
      global: true,
      imports: [
        TypeOrmModule.forRootAsync({
          useFactory: () => ({ toRetry: () => false }),
          dataSourceFactory: () => openRequestDataSource(config.databaseUrl),
        }),
      ],
      providers: [{ provide: SERVER_CONFIG, useValue: config }],
      exports: [SERVER_CONFIG],
    };
  }
}
