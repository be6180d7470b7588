import { Module, type ExecutionContext } from '@nestjs/common';
import {
  minutes,
  ThrottlerModule,
  type ThrottlerModuleOptions,
} from '@nestjs/throttler';
import { AuthController } from '../auth/auth.controller';
import { SERVER_CONFIG, type ServerConfig } from '../config/server-config';
import { SyncController } from '../sync/sync.controller';

// Every push by any member ends one wait on each of a user's devices.
const WAIT_LIMIT_MULTIPLIER = 5;

function getRateLimit(config: ServerConfig, context: ExecutionContext): number {
  if (context.getClass() === AuthController) {
    return config.signInRateLimitPerMinute;
  }
  if (context.getHandler() === SyncController.prototype.waitForChanges) {
    return config.rateLimitPerMinute * WAIT_LIMIT_MULTIPLIER;
  }
  return config.rateLimitPerMinute;
}

function createThrottlerOptions(config: ServerConfig): ThrottlerModuleOptions {
  return {
    errorMessage: 'Rate limit exceeded; see the Retry-After header',
    throttlers: [
      { ttl: minutes(1), limit: context => getRateLimit(config, context) },
    ],
  };
}

@Module({
  imports: [
    ThrottlerModule.forRootAsync({
      inject: [SERVER_CONFIG],
      useFactory: createThrottlerOptions,
    }),
  ],
})
export class RateLimitModule {}
