import type { z } from 'zod';
import { errorReplySchema } from '../../shared/api/errors';
import { ApiError, hasApiErrorCode } from './apiError';

const REQUEST_TIMEOUT_MS = 10_000;

export interface FetchOptions extends RequestInit {
  /** For an implementation that can time out while JavaScript timers are paused. */
  timeoutMs?: number;
}

export type FetchFunction = (
  url: string,
  init: FetchOptions,
) => Promise<Response>;

export interface HttpRequest<Reply> {
  method: 'GET' | 'POST' | 'PATCH' | 'DELETE';
  path: string;
  query?: Record<string, string>;
  body?: unknown;
  /** Parses the JSON reply; a 204 reply is passed as `undefined`. */
  replySchema: z.ZodType<Reply>;
  bearerToken?: string | null;
  timeoutMs?: number;
  signal?: AbortSignal;
}

interface HttpResponse {
  isSuccess: boolean;
  statusCode: number;
  text: string;
}

/** Returns `text` unchanged when it is not JSON, so that it fails every reply schema. */
function parseResponseBody({ statusCode, text }: HttpResponse): unknown {
  try {
    return statusCode === 204 ? undefined : JSON.parse(text);
  } catch {
    return text;
  }
}

function parseReply<Reply>(
  response: HttpResponse,
  schema: z.ZodType<Reply>,
): Reply {
  const result = schema.safeParse(parseResponseBody(response));
  if (!result.success) {
    throw new ApiError(
      'invalid_response',
      `response with status ${response.statusCode} does not match the API schema`,
    );
  }
  return result.data;
}

function buildHeaders(request: HttpRequest<unknown>): Record<string, string> {
  const headers: Record<string, string> = { Accept: 'application/json' };
  if (request.body !== undefined) {
    headers['Content-Type'] = 'application/json';
  }
  if (request.bearerToken) {
    headers.Authorization = `Bearer ${request.bearerToken}`;
  }
  return headers;
}

export class HttpClient {
  private readonly baseUrl: string;
  private readonly fetchFunction: FetchFunction;

  constructor(
    baseUrl: string,
    fetchFunction: FetchFunction = (url, init) => fetch(url, init),
  ) {
    this.baseUrl = baseUrl.replace(/\/$/, '');
    this.fetchFunction = fetchFunction;
  }

  /** Sends a JSON request. Every failure rejects with an `ApiError`. */
  async sendRequest<Reply>(request: HttpRequest<Reply>): Promise<Reply> {
    const response = await this.fetchResponse(request);
    if (response.isSuccess) {
      return parseReply(response, request.replySchema);
    }
    const { code, message, reason } = parseReply(response, errorReplySchema);
    throw new ApiError(code, message, response.statusCode, reason);
  }

  private buildUrl({ path, query }: HttpRequest<unknown>): string {
    const url = this.baseUrl + path;
    return query ? `${url}?${new URLSearchParams(query).toString()}` : url;
  }

  private async fetchResponse(
    request: HttpRequest<unknown>,
  ): Promise<HttpResponse> {
    const { method, body, signal, timeoutMs = REQUEST_TIMEOUT_MS } = request;
    // React Native has neither AbortSignal.timeout nor AbortSignal.any.
    const controller = new AbortController();
    const abortRequest = (): void => controller.abort();
    const timeoutId = setTimeout(abortRequest, timeoutMs);
    signal?.addEventListener('abort', abortRequest);
    if (signal?.aborted) {
      abortRequest();
    }

    try {
      const response = await this.fetchFunction(this.buildUrl(request), {
        method,
        headers: buildHeaders(request),
        body: JSON.stringify(body),
        signal: controller.signal,
        timeoutMs,
      });
      const text = await response.text();
      return { isSuccess: response.ok, statusCode: response.status, text };
    } catch (error) {
      if (signal?.aborted) {
        throw new ApiError('cancelled', 'request was aborted by its signal');
      }
      if (controller.signal.aborted || hasApiErrorCode(error, 'timeout')) {
        throw new ApiError('timeout', `request exceeded ${timeoutMs} ms`);
      }
      throw new ApiError('network_error', `request failed: ${String(error)}`);
    } finally {
      clearTimeout(timeoutId);
      signal?.removeEventListener('abort', abortRequest);
    }
  }
}
