import type { Test } from 'supertest';
import type { TestClient } from './test-server';

export interface Route {
  method: 'get' | 'post' | 'patch' | 'delete';
  path: string;
}

const PUBLIC_ROUTES: Route[] = [
  { method: 'get', path: '/health' },
  { method: 'post', path: '/auth/code' },
  { method: 'post', path: '/auth/verify' },
  { method: 'get', path: '/invites/:token' },
  { method: 'get', path: '/products/:barcode' },
];

export const OWNER_ROUTES: Route[] = [
  { method: 'patch', path: '/households/:householdId' },
  { method: 'delete', path: '/households/:householdId' },
  { method: 'post', path: '/households/:householdId/invites' },
  { method: 'get', path: '/households/:householdId/invites' },
  { method: 'delete', path: '/households/:householdId/invites/:inviteId' },
  { method: 'delete', path: '/households/:householdId/members/:userId' },
];

export const HOUSEHOLD_ROUTES: Route[] = [
  ...OWNER_ROUTES,
  { method: 'post', path: '/sync/push' },
  { method: 'get', path: '/sync/pull' },
  { method: 'get', path: '/sync/wait' },
];

export const AUTHENTICATED_ROUTES: Route[] = [
  ...HOUSEHOLD_ROUTES,
  { method: 'delete', path: '/auth/session' },
  { method: 'delete', path: '/account' },
  { method: 'get', path: '/entitlement' },
  { method: 'get', path: '/households' },
  { method: 'post', path: '/households' },
  { method: 'post', path: '/invites/:token/accept' },
  { method: 'post', path: '/ai/parse' },
  { method: 'post', path: '/ai/recipes' },
];

export const ALL_ROUTES = [...PUBLIC_ROUTES, ...AUTHENTICATED_ROUTES];

/** Starts a request to `route`, with the ids of `target` as its path parameters. */
export function createRouteRequest(
  client: TestClient,
  route: Route,
  target: { householdId: string; userId: string },
): Test {
  const path = route.path
    .replace(':householdId', target.householdId)
    .replace(':userId', target.userId);
  return client[route.method](path);
}
