export const API_PATHS = {
  signInCode: '/auth/code',
  codeVerification: '/auth/verify',
  session: '/auth/session',
  account: '/account',
  entitlement: '/entitlement',
  households: '/households',
  syncPush: '/sync/push',
  syncWait: '/sync/wait',
  syncPull: '/sync/pull',
  transcriptParsing: '/ai/parse',
  recipeSuggestions: '/ai/recipes',
  getHouseholdPath: (householdId: string): string =>
    `/households/${householdId}`,
  getInvitesPath: (householdId: string): string =>
    `/households/${householdId}/invites`,
  getMemberPath: (householdId: string, userId: string): string =>
    `/households/${householdId}/members/${encodeURIComponent(userId)}`,
  getInviteAcceptancePath: (token: string): string =>
    `/invites/${encodeURIComponent(token)}/accept`,
  getProductPath: (barcode: string): string =>
    `/products/${encodeURIComponent(barcode)}`,
} as const;
