/** Constant, so that all of a user's devices agree on it without coordination. */
export const PRIVATE_HOUSEHOLD_ID = '00000000-0000-4000-8000-000000000001';

/** The member id of the user in their private household, which needs no account. */
export const PRIVATE_MEMBER_ID = 'local';

export const DEFAULT_HOUSEHOLD_NAME = 'My Kitchen';
