import {
  Catch,
  HttpStatus,
  type ArgumentsHost,
  type ExceptionFilter,
} from '@nestjs/common';
import type { Response } from 'express';
import { z } from 'zod';
import type { ApiErrorCode } from '../../../shared/api/errors';
import { isDatabaseUnavailableError } from '../database/connection-error';
import { ApiException } from './api.exception';

/** Matches the 4xx errors of both Nest and Express's body parser. */
const clientErrorSchema = z.object({
  status: z.int().min(400).max(499),
  message: z.string(),
});

const CLIENT_ERROR_CODES: Partial<Record<number, ApiErrorCode>> = {
  [HttpStatus.NOT_FOUND]: 'not_found',
  [HttpStatus.PAYLOAD_TOO_LARGE]: 'payload_too_large',
  [HttpStatus.TOO_MANY_REQUESTS]: 'rate_limited',
};

function convertToApiException(error: unknown): ApiException {
  if (error instanceof ApiException) {
    return error;
  }
  const clientError = clientErrorSchema.safeParse(error).data;
  if (clientError) {
    const code = CLIENT_ERROR_CODES[clientError.status] ?? 'invalid_request';
    return new ApiException(code, clientError.message);
  }
  if (isDatabaseUnavailableError(error)) {
    return new ApiException(
      'database_unavailable',
      'PostgreSQL is unreachable, or a statement timed out',
      error,
    );
  }
  return new ApiException('internal_error', 'Internal server error', error);
}

/** Sends every error as `{statusCode, code, message}`. */
@Catch()
export class ApiExceptionFilter implements ExceptionFilter {
  catch(error: unknown, host: ArgumentsHost): void {
    const response = host.switchToHttp().getResponse<Response>();
    const exception = convertToApiException(error);
    const reply = exception.toReply();
    if (reply.statusCode >= 500) {
      // pino-http adds `err` to the request's log entry.
      response.err = exception;
    }
    response.status(reply.statusCode).json(reply);
  }
}
