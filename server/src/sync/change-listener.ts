import { Logger } from '@nestjs/common';
import { Client } from 'pg';
import { CONNECTION_OPTIONS } from '../database/data-source';
import {
  CHANGE_CHANNEL,
  householdChangeSchema,
  type HouseholdChange,
} from '../households/household-changes';
import { serializeError } from '../logging/serialize-error';

const RECONNECT_DELAY_MS = 1000;

interface ChangeHandlers {
  onChange: (change: HouseholdChange) => void;
  /** Called after every connection, since the notifications before it are lost. */
  onListening: () => void;
}

/** Listens to `CHANGE_CHANNEL` on one connection outside the pool, and reconnects until it is stopped. */
export class ChangeListener {
  private readonly logger = new Logger(ChangeListener.name);
  private client?: Client;
  private reconnectTimer?: NodeJS.Timeout;
  private isStopped = false;

  constructor(
    private readonly databaseUrl: string,
    private readonly handlers: ChangeHandlers,
  ) {}

  async startListening(): Promise<void> {
    const client = new Client({
      ...CONNECTION_OPTIONS,
      connectionString: this.databaseUrl,
    });
    this.client = client;
    client.on('notification', ({ payload }) => this.handlePayload(payload));
    client.on('error', error => this.handleConnectionError(client, error));
    client.once('end', () => this.scheduleReconnect());
    try {
      await client.connect();
      await client.query(`LISTEN ${CHANGE_CHANNEL}`);
      this.handlers.onListening();
    } catch (error) {
      this.handleConnectionError(client, error);
    }
  }

  async stopListening(): Promise<void> {
    this.isStopped = true;
    clearTimeout(this.reconnectTimer);
    await this.client?.end();
  }

  private scheduleReconnect(): void {
    if (!this.isStopped) {
      this.reconnectTimer = setTimeout(
        () => void this.startListening(),
        RECONNECT_DELAY_MS,
      );
    }
  }

  private handleConnectionError(client: Client, error: unknown): void {
    this.logWarning('LISTEN connection failed', error);
    // The resulting `end` event schedules the next connection.
    void client.end();
  }

  private handlePayload(payload = ''): void {
    try {
      this.handlers.onChange(householdChangeSchema.parse(JSON.parse(payload)));
    } catch (error) {
      this.logWarning(`Invalid payload on ${CHANGE_CHANNEL}`, error);
    }
  }

  private logWarning(message: string, error: unknown): void {
    this.logger.warn({ msg: message, error: serializeError(error) });
  }
}
