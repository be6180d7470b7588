import type { Server } from 'node:http';
import { Injectable, type BeforeApplicationShutdown } from '@nestjs/common';
import { HttpAdapterHost } from '@nestjs/core';

const IDLE_CHECK_INTERVAL_MS = 100;
const GRACE_PERIOD_MS = 6000;

/** Ends the connections that `server.close()` would wait for: keep-alive sockets and stalled requests. */
@Injectable()
export class ShutdownService implements BeforeApplicationShutdown {
  constructor(private readonly adapterHost: HttpAdapterHost) {}

  beforeApplicationShutdown(): void {
    const server = this.adapterHost.httpAdapter.getHttpServer() as Server;
    server.prependListener('request', (_request, response) =>
      response.setHeader('Connection', 'close'),
    );
    const idleTimer = setInterval(
      () => server.closeIdleConnections(),
      IDLE_CHECK_INTERVAL_MS,
    );
    const graceTimer = setTimeout(
      () => server.closeAllConnections(),
      GRACE_PERIOD_MS,
    );
    server.once('close', () => {
      clearInterval(idleTimer);
      clearTimeout(graceTimer);
    });
  }
}
