import type { FetchFunction } from '../services/api/httpClient';
import { API_ERROR_STATUSES, type ApiErrorCode } from '../shared/api/errors';

interface StubResponse {
  /** Defaults to 200, or to 204 when there is no `body`. */
  status?: number;
  body?: unknown;
}

type StubHandler = (
  requestBody: unknown,
) => StubResponse | Promise<StubResponse>;

/**
 * Returns a `fetch` that answers from `routes`, keyed by method and path without the query,
 * such as `GET /sync/pull`. Any other request rejects like an unreachable server.
 */
export function createFetchStub(
  routes: Partial<Record<string, StubResponse | StubHandler>>,
): FetchFunction {
  return async (url, init) => {
    const [path] = url.split('?');
    const route = routes[`${init.method} ${path}`];
    if (!route) {
      throw new TypeError('Network request failed');
    }
    const { body, status = body === undefined ? 204 : 200 } =
      typeof route === 'function' ? await route(parseRequestBody(init)) : route;
    return new Response(JSON.stringify(body), { status });
  };
}

function parseRequestBody({ body }: RequestInit): unknown {
  return typeof body === 'string' ? JSON.parse(body) : undefined;
}

export function createErrorResponse(code: ApiErrorCode): StubResponse {
  const statusCode = API_ERROR_STATUSES[code];
  return { status: statusCode, body: { statusCode, code, message: code } };
}
