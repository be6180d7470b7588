import { ApiError } from '../api/apiError';
import type { FetchOptions } from '../api/httpClient';

/** Android reports an expired `xhr.timeout` as an `error` event, with this `responseText`. */
const OKHTTP_TIMEOUT_MESSAGE = 'timeout';

function waitForResponse(xhr: XMLHttpRequest): Promise<void> {
  return new Promise((resolve, reject) => {
    const rejectWithTimeout = (): void =>
      reject(new ApiError('timeout', `request exceeded ${xhr.timeout} ms`));

    xhr.onload = () => resolve();
    xhr.onabort = () => reject(new Error('XMLHttpRequest was aborted'));
    xhr.ontimeout = rejectWithTimeout;
    xhr.onerror = () =>
      xhr.responseText === OKHTTP_TIMEOUT_MESSAGE
        ? rejectWithTimeout()
        : reject(new TypeError('Network request failed'));
  });
}

/**
 * A `fetch` that needs no JavaScript timer. React Native's own settles through `setTimeout`,
 * which Android pauses in the background. The response has no headers.
 */
export async function fetchWithXhr(
  url: string,
  { method = 'GET', headers, body, signal, timeoutMs = 0 }: FetchOptions,
): Promise<Response> {
  if (signal?.aborted) {
    throw new Error('signal was aborted before the request');
  }

  const xhr = new XMLHttpRequest();
  xhr.open(method, url);
  xhr.timeout = timeoutMs;
  new Headers(headers).forEach((value: string, name: string) =>
    xhr.setRequestHeader(name, value),
  );

  const abortRequest = (): void => xhr.abort();
  signal?.addEventListener('abort', abortRequest);
  try {
    xhr.send(body);
    await waitForResponse(xhr);
  } finally {
    signal?.removeEventListener('abort', abortRequest);
  }
  // A 204 response must have a null body.
  return new Response(xhr.responseText || null, { status: xhr.status });
}
