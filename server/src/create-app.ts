import type { DynamicModule, LoggerService } from '@nestjs/common';
import { NestFactory } from '@nestjs/core';
import type { NestExpressApplication } from '@nestjs/platform-express';
import compression from 'compression';
import type { NextFunction, Request, Response } from 'express';
import helmet from 'helmet';
import type { Logger } from 'pino';
import { MAX_BODY_BYTES } from '../../shared/api/sync';
import { limitBodyDepth } from './common/middleware/limit-body-depth';
import { SERVER_CONFIG, type ServerConfig } from './config/server-config';
import { createRequestLogger } from './logging/request-logger';

// Above the usual 60 s idle timeout of a proxy, whose requests would otherwise race the socket's close.
const KEEP_ALIVE_TIMEOUT_MS = 65_000;
// A smaller reply fits in TCP's initial congestion window, so compression would only delay it.
const COMPRESSION_THRESHOLD_BYTES = 8 * 1024;

/** Forwards Nest's messages to pino. Its `log` level lists every module and route, so it maps to `debug`. */
function createNestLogger(logger: Logger): LoggerService {
  return {
    log: (message: unknown) => logger.debug(message),
    warn: (message: unknown) => logger.warn(message),
    error: (message: unknown) => logger.error(message),
  };
}

/** Without this header, a phone's HTTP cache or a proxy may answer a pull with stale data. */
function disableCaching(
  _request: Request,
  response: Response,
  next: NextFunction,
): void {
  response.setHeader('Cache-Control', 'no-store');
  next();
}

/** Returns the application with its middleware, not yet listening. `rootModule` provides `SERVER_CONFIG`. */
export async function createApp(
  rootModule: DynamicModule,
  logger: Logger,
): Promise<NestExpressApplication> {
  const app = await NestFactory.create<NestExpressApplication>(rootModule, {
    logger: createNestLogger(logger),
    abortOnError: false,
    bodyParser: false,
  });
  const config = app.get<ServerConfig>(SERVER_CONFIG);

  app.getHttpServer().keepAliveTimeout = KEEP_ALIVE_TIMEOUT_MS;
  app.set('trust proxy', config.trustedProxyCount);
  app.disable('etag');
  app.use(
    createRequestLogger(logger),
    helmet(),
    compression({ threshold: COMPRESSION_THRESHOLD_BYTES }),
    disableCaching,
  );
  app.useBodyParser('json', { limit: MAX_BODY_BYTES });
  app.use(limitBodyDepth);
  return app;
}
