export const ROUTES = {
  AUTH: {
    CODE: '/auth/code',
    VERIFY: '/auth/verify',
    SESSION: '/auth/session',
  },
  ACCOUNT: '/account',
  ENTITLEMENT: '/entitlement',
  HOUSEHOLDS: {
    LIST: '/households',
    DETAIL: (householdId: string): string => `/households/${householdId}`,
    INVITES: (householdId: string): string =>
      `/households/${householdId}/invites`,
    MEMBER: (householdId: string, userId: string): string =>
      `/households/${householdId}/members/${encodeURIComponent(userId)}`,
  },
  INVITES: {
    ACCEPT: (token: string): string =>
      `/invites/${encodeURIComponent(token)}/accept`,
  },
  SYNC: {
    PUSH: '/sync/push',
    PULL: '/sync/pull',
  },
  PRODUCTS: {
    DETAIL: (barcode: string): string =>
      `/products/${encodeURIComponent(barcode)}`,
  },
  AI: {
    PARSE: '/ai/parse',
    RECIPES: '/ai/recipes',
  },
} as const;
