import { pino } from 'pino';
import {
  DEFAULT_PORT,
  parseServerConfig,
} from '../../server/src/config/server-config';
import { createApp } from '../../server/src/create-app';
import { ProductsService } from '../../server/src/products/products.service';
import { SAMPLE_PRODUCTS } from '../sampleProducts';
import { createDatabaseIfMissing, getDatabaseUrl } from './databases';
import { DevModule } from './devModule';
import { LOOPBACK_HOST } from './freePort';
import { startMailbox } from './mailbox';
import { startModelServer } from './model/modelServer';

// All preview devices and tests share the loopback address, and so would share one limit.
const DEV_RATE_LIMIT_PER_MINUTE = '100000';

/** Starts the server with local stand-ins for its external services. */
export async function startDevServer(): Promise<void> {
  const databaseUrl = getDatabaseUrl();
  await createDatabaseIfMissing(databaseUrl);
  const mailbox = await startMailbox();
  const aiEnvironment = process.env.AI_BASE_URL
    ? {}
    : { AI_BASE_URL: (await startModelServer()).baseUrl, AI_MODEL: 'fake' };

  const host = process.env.HOST || LOOPBACK_HOST;
  const port = process.env.PORT || DEFAULT_PORT;
  const config = parseServerConfig({
    PUBLIC_URL: `http://${host}:${port}`,
    MAIL_FROM: 'Stillgood <sign-in@stillgood.test>',
    RATE_LIMIT_PER_MINUTE: DEV_RATE_LIMIT_PER_MINUTE,
    SIGN_IN_RATE_LIMIT_PER_MINUTE: DEV_RATE_LIMIT_PER_MINUTE,
    SIGN_IN_MAIL_LIMIT_PER_HOUR: '100000',
    LOG_LEVEL: 'warn',
    ...process.env,
    ...aiEnvironment,
    HOST: host,
    DATABASE_URL: databaseUrl,
    SMTP_URL: mailbox.smtpUrl,
  });

  const app = await createApp(
    DevModule.forRoot(config, mailbox),
    pino({ level: config.logLevel }),
  );
  await app.get(ProductsService).saveProducts(SAMPLE_PRODUCTS);
  app.enableShutdownHooks();
  await app.listen(config.port, config.host);
  console.log(`Dev server listening on ${await app.getUrl()}`);
}
