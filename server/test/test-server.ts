import type { DynamicModule } from '@nestjs/common';
import type { NestExpressApplication } from '@nestjs/platform-express';
import { pino } from 'pino';
import supertest from 'supertest';
import { DataSource } from 'typeorm';
import {
  createTemporaryDatabase,
  type TemporaryDatabase,
} from '../../dev/server/databases';
import { LOOPBACK_HOST } from '../../dev/server/freePort';
import { startMailbox, type Mailbox } from '../../dev/server/mailbox';
import { AppModule } from '../src/app.module';
import {
  parseServerConfig,
  type Environment,
  type ServerConfig,
} from '../src/config/server-config';
import { createApp } from '../src/create-app';

export type TestClient = ReturnType<typeof supertest.agent>;

type RootModuleFactory = (
  config: ServerConfig,
  mailbox: Mailbox,
) => DynamicModule;

/** The production application in this process, with its own database and SMTP server. */
export class TestServer {
  app!: NestExpressApplication;
  database!: TemporaryDatabase;
  dataSource!: DataSource;
  mailbox!: Mailbox;
  url!: string;
  readonly logLines: string[] = [];

  constructor(
    private readonly createRootModule: RootModuleFactory = config =>
      AppModule.forRoot(config),
  ) {}

  async start(environment: Environment): Promise<void> {
    this.database = await createTemporaryDatabase(
      process.env.TEMPLATE_DATABASE_URL,
    );
    this.mailbox = await startMailbox();
    const config = parseServerConfig({
      DATABASE_URL: this.database.url,
      SMTP_URL: this.mailbox.smtpUrl,
      MAIL_FROM: 'sign-in@stillgood.test',
      PUBLIC_URL: 'https://api.stillgood.test',
      SIGN_IN_RATE_LIMIT_PER_MINUTE: '1000',
      ...environment,
    });
    const logger = pino({}, { write: line => this.logLines.push(line) });
    this.app = await createApp(
      this.createRootModule(config, this.mailbox),
      logger,
    );
    await this.app.listen(0, LOOPBACK_HOST);
    this.url = await this.app.getUrl();
    this.dataSource = this.app.get(DataSource);
  }

  async stop(): Promise<void> {
    try {
      await this.app.close();
    } finally {
      await this.mailbox.stop();
      await this.database.drop();
    }
  }

  /** Returns an HTTP client that sends `token`, if given, as its bearer token. */
  createClient(token?: string): TestClient {
    const client = supertest.agent(this.url);
    return token ? client.auth(token, { type: 'bearer' }) : client;
  }
}

/** Runs a `TestServer` for the enclosing `describe` block. `getEnvironment` is called in `beforeAll`. */
export function setUpTestServer(
  getEnvironment?: () => Environment | Promise<Environment>,
): TestServer {
  const server = new TestServer();
  beforeAll(async () => server.start({ ...(await getEnvironment?.()) }));
  afterAll(() => server.stop());
  return server;
}
