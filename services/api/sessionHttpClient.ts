import type { SecureStorage } from '../device/secureStorage';
import { ApiError } from './apiError';
import type { HttpClient, HttpRequest } from './httpClient';

export type UnauthorizedHandler = (error: ApiError) => Promise<void>;

/** Sends requests with the stored session token. */
export class SessionHttpClient {
  private unauthorizedHandler: UnauthorizedHandler | null = null;

  constructor(
    private readonly httpClient: HttpClient,
    private readonly secureStorage: SecureStorage,
  ) {}

  /** `handler` runs when the server refuses the current token, before the request rejects. */
  setUnauthorizedHandler(handler: UnauthorizedHandler): void {
    this.unauthorizedHandler = handler;
  }

  async sendRequest<Reply>(request: HttpRequest<Reply>): Promise<Reply> {
    const bearerToken = await this.getSessionToken();
    try {
      return await this.httpClient.sendRequest({ ...request, bearerToken });
    } catch (error) {
      // A late 401 for a replaced token must not end the new session.
      if (
        error instanceof ApiError &&
        error.code === 'unauthorized' &&
        bearerToken === (await this.getSessionToken())
      ) {
        await this.unauthorizedHandler?.(error);
      }
      throw error;
    }
  }

  private getSessionToken(): Promise<string | null> {
    return this.secureStorage.getValue('sessionToken');
  }
}
