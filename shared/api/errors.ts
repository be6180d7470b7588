import { z } from 'zod';

/** The HTTP status of every error code that the server sends. */
export const API_ERROR_STATUSES = {
  invalid_request: 400,
  invalid_code: 400,
  unauthorized: 401,
  pro_required: 402,
  membership_revoked: 403,
  owner_required: 403,
  not_found: 404,
  invite_not_found: 404,
  product_not_found: 404,
  already_in_household: 409,
  household_changed: 409,
  household_id_taken: 409,
  owner_cannot_leave: 409,
  invite_cancelled: 410,
  invite_expired: 410,
  invite_used: 410,
  payload_too_large: 413,
  rate_limited: 429,
  internal_error: 500,
  ai_invalid_reply: 502,
  ai_unavailable: 503,
  database_unavailable: 503,
  mail_unavailable: 503,
  ai_timeout: 504,
} as const;

export const errorReplySchema = z.object({
  statusCode: z.int(),
  // Not an enum: a later server release may send a code that this client lacks.
  code: z.string(),
  message: z.string(),
  /** `account_deleted` on an `unauthorized` error for a token of a deleted account. */
  reason: z.string().optional(),
});

export type ApiErrorCode = keyof typeof API_ERROR_STATUSES;
export type ErrorReply = z.infer<typeof errorReplySchema>;
