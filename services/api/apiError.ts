import type { ApiErrorCode } from '../../shared/api/errors';

/** Failures that the client detects. `invalid_response` covers captive portals and proxy error pages. */
export type ClientErrorCode =
  'network_error' | 'timeout' | 'cancelled' | 'invalid_response';

export class ApiError extends Error {
  constructor(
    /** An `ApiErrorCode`, a `ClientErrorCode`, or a code from a later server release. */
    readonly code: string,
    message: string,
    /** Null unless the reply had the API's error format, so a proxy's status is never trusted. */
    readonly statusCode: number | null = null,
    readonly reason?: string,
  ) {
    super(message);
    this.name = 'ApiError';
  }
}

export function hasApiErrorCode(
  error: unknown,
  ...codes: (ApiErrorCode | ClientErrorCode)[]
): boolean {
  return error instanceof ApiError && codes.some(code => code === error.code);
}
