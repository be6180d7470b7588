import { z } from 'zod';
import {
  AI_REQUEST_TIMEOUT_MS,
  parseReplySchema,
  recipesReplySchema,
  type ParseReply,
  type ParseRequest,
  type RecipesReply,
  type RecipesRequest,
} from '../../shared/api/ai';
import {
  verifyCodeReplySchema,
  type VerifyCodeReply,
  type VerifyCodeRequest,
} from '../../shared/api/auth';
import {
  householdsReplySchema,
  inviteReplySchema,
  openInvitesReplySchema,
  type CreateHouseholdRequest,
  type InviteReply,
  type OpenInvite,
} from '../../shared/api/households';
import { productSchema, type Product } from '../../shared/api/products';
import {
  pullReplySchema,
  pushReplySchema,
  WAIT_TIMEOUT_MS,
  type PullReply,
  type PushReply,
  type PushRequest,
} from '../../shared/api/sync';
import { entitlementSchema, type Entitlement } from '../../shared/entitlement';
import { householdSchema, type Household } from '../../shared/household';
import type { SecureStorage } from '../device/secureStorage';
import { API_PATHS } from './apiPaths';
import { HttpClient, type FetchFunction } from './httpClient';
import {
  SessionHttpClient,
  type UnauthorizedHandler,
} from './sessionHttpClient';

const emptyReplySchema = z.void();

/** One method for each API call. A failed call rejects with an `ApiError`. */
export class ApiClient {
  private readonly publicClient: HttpClient;
  private readonly sessionClient: SessionHttpClient;

  constructor(
    baseUrl: string,
    secureStorage: SecureStorage,
    fetchFunction?: FetchFunction,
  ) {
    this.publicClient = new HttpClient(baseUrl, fetchFunction);
    this.sessionClient = new SessionHttpClient(
      this.publicClient,
      secureStorage,
    );
  }

  setUnauthorizedHandler(handler: UnauthorizedHandler): void {
    this.sessionClient.setUnauthorizedHandler(handler);
  }

  sendSignInCode(email: string): Promise<void> {
    return this.publicClient.sendRequest({
      method: 'POST',
      path: API_PATHS.signInCode,
      body: { email },
      replySchema: emptyReplySchema,
    });
  }

  verifySignInCode(body: VerifyCodeRequest): Promise<VerifyCodeReply> {
    return this.publicClient.sendRequest({
      method: 'POST',
      path: API_PATHS.codeVerification,
      body,
      replySchema: verifyCodeReplySchema,
    });
  }

  deleteSession(bearerToken: string): Promise<void> {
    return this.publicClient.sendRequest({
      method: 'DELETE',
      path: API_PATHS.session,
      bearerToken,
      replySchema: emptyReplySchema,
    });
  }

  deleteAccount(): Promise<void> {
    return this.deleteResource(API_PATHS.account);
  }

  getEntitlement(): Promise<Entitlement> {
    return this.sessionClient.sendRequest({
      method: 'GET',
      path: API_PATHS.entitlement,
      replySchema: entitlementSchema,
    });
  }

  getHouseholds(): Promise<Household[]> {
    return this.sessionClient.sendRequest({
      method: 'GET',
      path: API_PATHS.households,
      replySchema: householdsReplySchema,
    });
  }

  createHousehold(body: CreateHouseholdRequest): Promise<Household> {
    return this.sessionClient.sendRequest({
      method: 'POST',
      path: API_PATHS.households,
      body,
      replySchema: householdSchema,
    });
  }

  renameHousehold(householdId: string, name: string): Promise<Household> {
    return this.sessionClient.sendRequest({
      method: 'PATCH',
      path: API_PATHS.getHouseholdPath(householdId),
      body: { name },
      replySchema: householdSchema,
    });
  }

  /** Rejects with `household_changed` when the server has records after `cursor`. */
  deleteHousehold(householdId: string, cursor: number): Promise<void> {
    return this.deleteResource(API_PATHS.getHouseholdPath(householdId), {
      since: String(cursor),
    });
  }

  createInvite(householdId: string): Promise<InviteReply> {
    return this.sessionClient.sendRequest({
      method: 'POST',
      path: API_PATHS.getInvitesPath(householdId),
      replySchema: inviteReplySchema,
    });
  }

  getOpenInvites(householdId: string): Promise<OpenInvite[]> {
    return this.sessionClient.sendRequest({
      method: 'GET',
      path: API_PATHS.getInvitesPath(householdId),
      replySchema: openInvitesReplySchema,
    });
  }

  cancelInvite(householdId: string, inviteId: string): Promise<void> {
    return this.deleteResource(
      `${API_PATHS.getInvitesPath(householdId)}/${inviteId}`,
    );
  }

  acceptInvite(token: string, displayName: string): Promise<Household> {
    return this.sessionClient.sendRequest({
      method: 'POST',
      path: API_PATHS.getInviteAcceptancePath(token),
      body: { displayName },
      replySchema: householdSchema,
    });
  }

  removeMember(householdId: string, userId: string): Promise<void> {
    return this.deleteResource(API_PATHS.getMemberPath(householdId, userId));
  }

  pushRecords(body: PushRequest, signal?: AbortSignal): Promise<PushReply> {
    return this.sessionClient.sendRequest({
      method: 'POST',
      path: API_PATHS.syncPush,
      body,
      replySchema: pushReplySchema,
      signal,
    });
  }

  pullRecords(
    query: Record<string, string>,
    signal?: AbortSignal,
  ): Promise<PullReply> {
    return this.sessionClient.sendRequest({
      method: 'GET',
      path: API_PATHS.syncPull,
      query,
      replySchema: pullReplySchema,
      signal,
    });
  }

  /** A pull that the server answers once the household changes, or after `WAIT_TIMEOUT_MS`. */
  waitForRecords(
    query: Record<string, string>,
    signal: AbortSignal,
  ): Promise<PullReply> {
    return this.sessionClient.sendRequest({
      method: 'GET',
      path: API_PATHS.syncWait,
      query,
      replySchema: pullReplySchema,
      timeoutMs: WAIT_TIMEOUT_MS + 10_000,
      signal,
    });
  }

  /** Sends no session token: a lookup discloses only the barcode. */
  getProduct(barcode: string): Promise<Product> {
    return this.publicClient.sendRequest({
      method: 'GET',
      path: API_PATHS.getProductPath(barcode),
      replySchema: productSchema,
    });
  }

  parseTranscript(
    body: ParseRequest,
    signal?: AbortSignal,
  ): Promise<ParseReply> {
    return this.sessionClient.sendRequest({
      method: 'POST',
      path: API_PATHS.transcriptParsing,
      body,
      replySchema: parseReplySchema,
      timeoutMs: AI_REQUEST_TIMEOUT_MS,
      signal,
    });
  }

  suggestRecipes(
    body: RecipesRequest,
    signal?: AbortSignal,
  ): Promise<RecipesReply> {
    return this.sessionClient.sendRequest({
      method: 'POST',
      path: API_PATHS.recipeSuggestions,
      body,
      replySchema: recipesReplySchema,
      timeoutMs: AI_REQUEST_TIMEOUT_MS,
      signal,
    });
  }

  private deleteResource(
    path: string,
    query?: Record<string, string>,
  ): Promise<void> {
    return this.sessionClient.sendRequest({
      method: 'DELETE',
      path,
      query,
      replySchema: emptyReplySchema,
    });
  }
}
