import { createParamDecorator, type ExecutionContext } from '@nestjs/common';
import type { Response } from 'express';

/** Injects an `AbortSignal` that aborts when the client disconnects. */
export const DisconnectSignal = createParamDecorator(
  (_data: unknown, context: ExecutionContext): AbortSignal => {
    const response = context.switchToHttp().getResponse<Response>();
    // The client can disconnect while the guards run, before the listener is added.
    if (response.closed) {
      return AbortSignal.abort();
    }
    const controller = new AbortController();
    response.once('close', () => controller.abort());
    return controller.signal;
  },
);
