import { pino } from 'pino';
import { AppModule } from './app.module';
import { exitWithError } from './common/exit-with-error';
import { parseServerConfig } from './config/server-config';
import { createApp } from './create-app';

const SHUTDOWN_TIMEOUT_MS = 9000;

/** Bounds the shutdown even if PostgreSQL does not acknowledge the close of its connections. */
function scheduleForcedExit(): void {
  setTimeout(
    () => exitWithError(`Shutdown exceeded ${SHUTDOWN_TIMEOUT_MS} ms`),
    SHUTDOWN_TIMEOUT_MS,
  ).unref();
}

async function startServer(): Promise<void> {
  const config = parseServerConfig(process.env);
  const logger = pino({ level: config.logLevel });
  const app = await createApp(AppModule.forRoot(config), logger);
  process.once('SIGTERM', scheduleForcedExit);
  app.enableShutdownHooks();
  await app.listen(config.port, config.host);
  logger.info({ host: config.host, port: config.port }, 'server listening');
}

startServer().catch(exitWithError);
